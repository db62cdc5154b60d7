import type { VideoLink } from "@pocketlist/contract/records"
import { type ReactElement, useState } from "react"

import { attempt } from "@/actions/attempt"
import { removeLink } from "@/actions/saves/save-actions"
import { sourceOf } from "@/app/intake/link-words"
import { ServerPicture } from "@/app/shared/ServerPicture"
import { Button } from "@/components/Button"
import { IconButton } from "@/components/IconButton"
import { Row } from "@/components/Row"
import { SectionHeading } from "@/components/SectionHeading"
import { SectionHint } from "@/components/SectionHint"
import { useTheme } from "@/constants/theme"
import { useLinkPreview } from "@/hooks/useLinkPreview"
import type { SaveSummary } from "@/hooks/useRecords"
import { openOutside } from "@/utils/open-outside"
import { dotted } from "@/utils/words"

import { AddLink } from "./AddLink"

const SHOWN_AT_FIRST = 3

type VideoLinksProps = { save: SaveSummary }

export function VideoLinks({ save }: VideoLinksProps): ReactElement {
  const [showsAll, setShowsAll] = useState(false)
  const { links } = save
  const shown = showsAll ? links : links.slice(0, SHOWN_AT_FIRST)
  return (
    <>
      <SectionHeading title="Videos" trailing={<AddLink save={save} />} />
      {links.length === 0 && (
        <SectionHint>
          No videos yet. Add the one that made you want to go.
        </SectionHint>
      )}
      {shown.map((link) => (
        <LinkRow key={link.id} link={link} />
      ))}
      {shown.length < links.length && (
        <Button
          label={`Show all ${links.length} links`}
          variant="plain"
          onPress={() => setShowsAll(true)}
        />
      )}
    </>
  )
}

function LinkRow({ link }: { link: VideoLink }): ReactElement {
  const theme = useTheme()
  const source = sourceOf(link.url)
  const { title, description, thumbnail } = useLinkPreview(link)
  const caption = title || description || link.url
  const isRepeated = !title || description?.startsWith(title.replace(/…$/, ""))
  return (
    <Row
      role="link"
      title={caption}
      subtitle={dotted(
        source.name,
        !isRepeated && description?.split("\n", 1)[0]
      )}
      leading={<ServerPicture path={thumbnail} size={56} icon={source.icon} />}
      trailing={
        <IconButton
          icon="close"
          label={`Remove link: ${caption}`}
          color={theme.muted}
          onPress={() => attempt(() => removeLink(link))}
        />
      }
      onPress={() => openOutside(link.url)}
    />
  )
}
