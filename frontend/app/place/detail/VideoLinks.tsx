import type { VideoLink } from "@pocketlist/contract/records"
import { type ReactElement, useState } from "react"

import { attempt } from "@/actions/attempt"
import { removeLink } from "@/actions/saves/save-actions"
import { sourceOf } from "@/app/intake/link-words"
import { AddLink } from "@/app/place/AddLink"
import { ServerPicture } from "@/app/shared/ServerPicture"
import { Button } from "@/components/Button"
import { IconButton } from "@/components/IconButton"
import { Row } from "@/components/Row"
import { SectionHeading } from "@/components/SectionHeading"
import { SectionHint } from "@/components/SectionHint"
import { useTheme } from "@/constants/theme"
import { useLinkPreview } from "@/hooks/useLinkPreview"
import type { SaveSummary } from "@/hooks/useRecords"
import { ask, type Choice } from "@/utils/ask"
import { dayOf, formatDay } from "@/utils/dates"
import { openOutside } from "@/utils/open-outside"
import { dotted } from "@/utils/words"

import { Caption, copyText } from "./Caption"

const SHOWN_AT_FIRST = 3
const LONGEST_TITLE = 50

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

type MenuChoice = Choice<() => Promise<void>>

function copying(what: string, text: string): MenuChoice {
  const label = `Copy ${what.toLowerCase()}`
  return { label, icon: "copy-outline", value: () => copyText(what, text) }
}

async function showMenu(link: VideoLink, caption?: string): Promise<void> {
  const choices: MenuChoice[] = [
    ...(caption ? [copying("Caption", caption)] : []),
    { ...copying("Link", link.url), icon: "link-outline" },
    {
      label: "Remove link",
      icon: "trash-outline",
      isDanger: true,
      value: () => removeLink(link),
    },
  ]
  const act = await ask({ title: sourceOf(link.url).name, choices })
  await act?.()
}

function LinkRow({ link }: { link: VideoLink }): ReactElement {
  const theme = useTheme()
  const source = sourceOf(link.url)
  const { title = "", description, thumbnail } = useLinkPreview(link)
  // Some platforms have no titles, and give the caption or its start as one.
  const caption = description || (title.length > LONGEST_TITLE ? title : "")
  const hasTitle = !caption.startsWith(title.replace(/…$/, ""))
  const name = title || caption.split("\n", 1)[0] || link.url
  return (
    <Row
      role="link"
      title={hasTitle ? title : source.name}
      subtitle={dotted(
        hasTitle && source.name,
        title || caption ? formatDay(dayOf(new Date(link.added_at))) : link.url
      )}
      leading={<ServerPicture path={thumbnail} size={56} icon={source.icon} />}
      trailing={
        <IconButton
          icon="ellipsis-horizontal"
          label={`Copy or remove the link: ${name}`}
          color={theme.muted}
          onPress={() => attempt(() => showMenu(link, caption || title))}
        />
      }
      below={caption && <Caption text={caption} />}
      onPress={() => openOutside(link.url)}
    />
  )
}
