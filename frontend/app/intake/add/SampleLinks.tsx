import { links } from "@pocketlist/contract/api/links"
import type { ReactElement } from "react"

import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { SectionHeading } from "@/components/SectionHeading"
import { useFetched } from "@/hooks/useFetched"

type SampleLinksProps = { onPress: (url: string) => void }

/** The server offers these until real places are imported. */
export function SampleLinks({
  onPress,
}: SampleLinksProps): ReactElement | null {
  const samples = useFetched(links.samples).data?.links
  if (!samples?.length) return null
  return (
    <>
      <SectionHeading title="Try a sample link" />
      {samples.map(({ url, label }) => (
        <Row
          key={url}
          title={label}
          subtitle={url.replace("https://", "")}
          leading={<Icon name="play-circle-outline" />}
          onPress={() => onPress(url)}
        />
      ))}
    </>
  )
}
