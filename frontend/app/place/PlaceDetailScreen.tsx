import { type ReactElement, useLayoutEffect, useState } from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { deleteSave } from "@/actions/saves/save-actions"
import { FriendsWhoSaved } from "@/app/friends/FriendsWhoSaved"
import { useParams, useStack } from "@/app/navigation/routes"
import { VisitLog } from "@/app/visits/VisitLog"
import { Button } from "@/components/Button"
import { IconButton } from "@/components/IconButton"
import { Screen } from "@/components/Screen"
import { SPACE } from "@/constants/theme"
import { useSave } from "@/hooks/useRecords"

import { MissingSave } from "./MissingSave"
import { PlaceSummary } from "./PlaceSummary"
import { VideoLinks } from "./VideoLinks"

/** Scrolled this far, the name is cut off, so the header takes it over. */
const NAME_CUT_AT = 16

export function PlaceDetailScreen(): ReactElement {
  const { saveId, visitId } = useParams<"PlaceDetail">()
  const stack = useStack()
  const save = useSave(saveId)
  const id = save?.id
  const [isNameHidden, setNameHidden] = useState(false)
  const title = (isNameHidden && save?.place.name) || "Place"
  useLayoutEffect(() => {
    const headerRight = () => id && <SaveButtons saveId={id} />
    stack.setOptions({ title, headerRight })
  }, [stack, id, title])

  if (!save) return <MissingSave />
  return (
    <Screen
      scrolls={false}
      footer={
        <Button
          label="Add visit"
          icon="add"
          onPress={() => stack.navigate("VisitEditor", { saveId: save.id })}
        />
      }
    >
      <VisitLog
        save={save}
        shownVisitId={visitId}
        onScroll={(y) => setNameHidden(y > NAME_CUT_AT)}
      >
        <PlaceSummary save={save} />
        <VideoLinks save={save} />
        <FriendsWhoSaved placeId={save.place.id} />
      </VisitLog>
    </Screen>
  )
}

function SaveButtons({ saveId }: { saveId: string }): ReactElement {
  const stack = useStack()
  async function remove(): Promise<void> {
    if (await deleteSave(saveId)) stack.goBack()
  }
  return (
    <View style={styles.buttons}>
      <IconButton
        icon="create-outline"
        label="Edit"
        onPress={() => stack.navigate("EditSave", { saveId })}
      />
      <IconButton
        icon="trash-outline"
        label="Delete save"
        onPress={() => attempt(remove)}
      />
    </View>
  )
}

const styles = StyleSheet.create({
  buttons: { flexDirection: "row", paddingHorizontal: SPACE.xs },
})
