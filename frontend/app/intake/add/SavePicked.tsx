import type { ReactElement } from "react"
import { StyleSheet } from "react-native"
import * as z from "zod"

import { attempt } from "@/actions/attempt"
import { confirmDiscard } from "@/actions/intake/confirm-discard"
import { PlaceChoice } from "@/actions/saves/place-choice"
import { LinkToKeep, savePlace } from "@/actions/saves/save-place"
import { useStack } from "@/app/navigation/routes"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { MapCanvas } from "@/components/map/MapCanvas"
import { Screen } from "@/components/Screen"
import { RADIUS, useTheme } from "@/constants/theme"
import type { Stored } from "@/hooks/useDraft"
import { usePosition } from "@/hooks/usePosition"

import { PlaceRow } from "../PlaceRow"
import { QuickNote } from "../QuickNote"
import { SaveFooter } from "../SaveFooter"

export const PickedPlace = z.object({
  choice: PlaceChoice,
  link: LinkToKeep.optional(),
  pocketId: z.string().optional(),
  note: z.string(),
})
type PickedPlace = z.infer<typeof PickedPlace>

export const holdsTyping = ({ note, choice }: PickedPlace): boolean =>
  note.trim() !== "" || choice.isNew === true

type SavePickedProps = { picked: PickedPlace; store: Stored<PickedPlace> }

/** The last step of Add place: the pocket and a note. */
export function SavePicked({ picked, store }: SavePickedProps): ReactElement {
  const theme = useTheme()
  const stack = useStack()
  const { position } = usePosition()
  const { choice, ...keeping } = picked
  const edit = (changes: Partial<PickedPlace>) =>
    attempt(() => store.set({ ...picked, ...changes }))

  async function save(): Promise<void> {
    const kept = await savePlace(choice, keeping)
    if (!kept) return
    stack.replace("PlaceDetail", { saveId: kept.saveId })
    await store.clear()
  }

  async function chooseAnother(): Promise<void> {
    if (!holdsTyping(picked) || (await confirmDiscard(choice.place.name)))
      await store.clear()
  }

  return (
    <Screen
      footer={
        <SaveFooter
          picks={[choice]}
          hasLink={picked.link !== undefined}
          pocketId={picked.pocketId}
          onPocketChange={(pocketId) => edit({ pocketId })}
          onSave={save}
        />
      }
    >
      <PlaceRow choice={choice} position={position} />
      <Block>
        <MapCanvas
          isStill
          centre={choice.place}
          pins={[{ ...choice.place, color: theme.accent }]}
          style={styles.map}
        />
        <QuickNote value={picked.note} onChange={(note) => edit({ note })} />
        <Button
          label="Choose another place"
          variant="plain"
          onPress={() => attempt(chooseAnother)}
        />
      </Block>
    </Screen>
  )
}

const styles = StyleSheet.create({
  map: { height: 150, borderRadius: RADIUS.control },
})
