import { places } from "@pocketlist/contract/api/places"
import type { Point } from "@pocketlist/contract/geo"
import type { ReactElement } from "react"
import { StyleSheet } from "react-native"

import { attempt } from "@/actions/attempt"
import { AREA_REACH_METRES } from "@/actions/saves/area-around"
import { editSave } from "@/actions/saves/edit-save"
import { mayBe } from "@/actions/saves/make-exact"
import { swapPlace } from "@/actions/saves/save-actions"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Inline } from "@/components/Inline"
import { Row } from "@/components/Row"
import { SectionHeading } from "@/components/SectionHeading"
import { useFetched } from "@/hooks/useFetched"
import type { SaveSummary } from "@/hooks/useRecords"
import { confirm } from "@/utils/ask"

import { HereButton } from "./HereButton"

const MOST_OFFERED = 2

type MakeExactProps = { save: SaveSummary }

/** For a place saved without its spot: "I'm here", and any known place that fits its name and area. */
export function MakeExact({ save }: MakeExactProps): ReactElement | null {
  const { place, pocket } = save
  const { name, lat, lng } = place
  const search = useFetched(
    places.search,
    { query: { q: name, lat, lng, radius: AREA_REACH_METRES } },
    { enabled: place.approximate }
  )
  if (!place.approximate) return null
  const fitting = (search.data?.places ?? [])
    .filter((known) => mayBe(place, known))
    .slice(0, MOST_OFFERED)

  // Here a stray tap has no Save button behind it, and could show friends where the user lives.
  async function pinAt(pin: Point): Promise<void> {
    const isConfirmed =
      pocket.visibility === "private" ||
      (await confirm({
        title: `Pin ${name} where you are now?`,
        message: `Friends can see the places in ${pocket.name}.`,
        action: "Pin it here",
      }))
    if (isConfirmed) await editSave(save, { pin })
  }

  return (
    <>
      <Block style={styles.block}>
        <Inline>
          <AppText variant="small" tone="muted" style={styles.words}>
            There now? Pin its exact spot.
          </AppText>
          <HereButton onHere={pinAt} />
        </Inline>
      </Block>
      {fitting.length > 0 && <SectionHeading title="Is it this place?" />}
      {fitting.map((known) => (
        <Row
          key={known.id}
          title={known.name}
          subtitle={known.address || (known.area ?? undefined)}
          trailing={
            <Button
              label="Yes"
              name={`Yes, it's ${known.name}`}
              variant="tinted"
              onPress={() => attempt(() => swapPlace(save, { place: known }))}
            />
          }
        />
      ))}
    </>
  )
}

const styles = StyleSheet.create({
  block: { paddingVertical: 0 },
  words: { flex: 1, minWidth: 120 },
})
