import { type ReactElement, useLayoutEffect, useRef, useState } from "react"
import { Platform, StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { deleteSave } from "@/actions/saves/save-actions"
import { FriendsWhoSaved } from "@/app/friends/FriendsWhoSaved"
import { useParams, useStack } from "@/app/navigation/routes"
import { PlaceOnMap } from "@/app/shared/PlaceOnMap"
import { VisitLog } from "@/app/visits/VisitLog"
import { Button } from "@/components/Button"
import { IconButton } from "@/components/IconButton"
import { Screen } from "@/components/Screen"
import { SectionHeading } from "@/components/SectionHeading"
import { pocketColor, SPACE, useTheme } from "@/constants/theme"
import { type SaveSummary, useSave } from "@/hooks/useRecords"

import { PlacePictures } from "./detail/PlacePictures"
import { PlaceSummary } from "./detail/PlaceSummary"
import { sharePlace } from "./detail/share-place"
import { VideoLinks } from "./detail/VideoLinks"
import { MakeExact } from "./MakeExact"
import { MissingSave } from "./MissingSave"

/** Scrolled this far past the pictures, the name is cut off, so the header takes it over. */
const NAME_CUT_AT = 16

export function PlaceDetailScreen(): ReactElement {
  const params = useParams<"PlaceDetail">()
  const theme = useTheme()
  const stack = useStack()
  const save = useSave(params.saveId)
  const [isNameHidden, setNameHidden] = useState(false)
  const picturesHeight = useRef(0)
  const title = (isNameHidden && save?.place.name) || "Place"
  useLayoutEffect(() => {
    const headerRight = () => save && <SaveButtons save={save} />
    stack.setOptions({ title, headerRight })
  }, [stack, save, title])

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
        shown={params}
        onScroll={(y) =>
          setNameHidden(y > picturesHeight.current + NAME_CUT_AT)
        }
        header={
          <>
            <View
              onLayout={({ nativeEvent }) => {
                picturesHeight.current = nativeEvent.layout.height
              }}
            >
              <PlacePictures save={save} />
            </View>
            <PlaceSummary save={save} />
            <VideoLinks save={save} />
          </>
        }
        footer={
          <>
            <FriendsWhoSaved placeId={save.place.id} />
            <SectionHeading title="Where it is" />
            <PlaceOnMap
              place={save.place}
              color={pocketColor(theme, save.pocket)}
              onMakeExact={() =>
                stack.navigate("EditSave", { saveId: save.id })
              }
            />
            <MakeExact save={save} />
          </>
        }
      />
    </Screen>
  )
}

function SaveButtons({ save }: { save: SaveSummary }): ReactElement {
  const saveId = save.id
  const stack = useStack()
  async function remove(): Promise<void> {
    if (await deleteSave(saveId)) stack.goBack()
  }
  return (
    <View style={styles.buttons}>
      <IconButton
        icon={
          Platform.OS === "android" ? "share-social-outline" : "share-outline"
        }
        label="Share"
        onPress={() => attempt(() => sharePlace(save))}
      />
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
