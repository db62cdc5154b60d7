import { isSample } from "@pocketlist/contract/api/places"
import type { Point } from "@pocketlist/contract/geo"
import type { ReactElement } from "react"

import { useStack } from "@/app/navigation/routes"
import { PlaceDetails } from "@/app/shared/PlaceDetails"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Inline } from "@/components/Inline"
import { PocketChip } from "@/components/PocketChip"
import { Sheet } from "@/components/Sheet"
import type { NearPlace } from "@/hooks/useNearby"
import { dotted } from "@/utils/words"

import { categoryAndDistance } from "./NearbyRow"
import { SaveToPocket } from "./SaveToPocket"

type PlacePreviewProps = NearPlace & { centre: Point; onClose: () => void }

export function PlacePreview({
  place,
  save,
  centre,
  onClose,
}: PlacePreviewProps): ReactElement {
  const stack = useStack()
  const facts = dotted(
    categoryAndDistance(place, centre),
    isSample(place) && "Sample"
  )
  function open(saveId: string): void {
    onClose()
    stack.navigate("PlaceDetail", { saveId })
  }
  return (
    <Sheet
      title={place.name}
      message={`${facts}\n${place.address}`.trim()}
      onClose={onClose}
    >
      <Block>
        <PlaceDetails place={place} />
        {save ? (
          <>
            <Inline>
              <AppText tone="muted">Saved in</AppText>
              <PocketChip pocket={save.pocket} />
            </Inline>
            <Button label="Open place" onPress={() => open(save.id)} />
          </>
        ) : (
          <SaveToPocket place={place} onSaved={open} />
        )}
      </Block>
    </Sheet>
  )
}
