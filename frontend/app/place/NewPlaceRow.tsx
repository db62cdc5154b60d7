import type { Point } from "@pocketlist/contract/geo"
import type { ReactElement } from "react"
import { ActivityIndicator } from "react-native"

import { attempt } from "@/actions/attempt"
import { areaAround } from "@/actions/saves/area-around"
import { newPlace, type PlaceChoice } from "@/actions/saves/place-choice"
import { Button } from "@/components/Button"
import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { useTheme } from "@/constants/theme"
import { useAction } from "@/hooks/useAction"
import { useAreaAround } from "@/hooks/useAreaAround"
import type { PlaceForm } from "@/hooks/usePlaceForm"
import { usePosition } from "@/hooks/usePosition"

import { HereButton } from "./HereButton"

type NewPlaceRowProps = {
  name: string
  /** Where the visit's photos were taken, which then counts instead of where the phone is. */
  takenAt?: Point
  /** The visit was on an earlier day, so where the phone is says nothing of its area. */
  isPast?: boolean
  onPick: (choice: PlaceChoice) => void
  /** No area is known, so the user has to say where it is. */
  onComplete: (form: PlaceForm) => void
}

/** Adds a place by its name alone: in the area around the user, or exactly there if they say so. */
export function NewPlaceRow({
  name,
  takenAt,
  isPast,
  onPick,
  onComplete,
}: NewPlaceRowProps): ReactElement {
  const theme = useTheme()
  const { position } = usePosition()
  const near = takenAt ?? (isPast ? undefined : position)
  const shown = useAreaAround(near)
  const { run, isBusy } = useAction()
  const pinAt = async (pin: Point) => onPick(newPlace({ name, pin }))

  async function addInArea(): Promise<void> {
    const area = shown ?? (near && (await areaAround(near)))
    if (area) onPick(newPlace({ name, area }))
    else onComplete({ name, address: "" })
  }

  return (
    <Row
      title={`Add “${name}”`}
      subtitle={shown ? `A new place in ${shown.name}` : "A new place"}
      leading={<Icon name="add-circle" color={theme.accent} />}
      accessory={isBusy && <ActivityIndicator aria-label="Finding the area" />}
      trailing={
        takenAt ? (
          <Button
            label="Pin at photo"
            icon="locate"
            variant="tinted"
            onPress={() => attempt(() => pinAt(takenAt))}
          />
        ) : (
          <HereButton onHere={pinAt} />
        )
      }
      onPress={() => run(() => attempt(addInArea))}
    />
  )
}
