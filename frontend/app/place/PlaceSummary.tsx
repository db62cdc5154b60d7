import { isSample } from "@pocketlist/contract/api/places"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { moveSave } from "@/actions/saves/save-actions"
import { PocketPills } from "@/app/intake/PocketPills"
import { useStack } from "@/app/navigation/routes"
import { PlaceOnMap } from "@/app/shared/PlaceOnMap"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Chip } from "@/components/Chip"
import { Icon } from "@/components/Icon"
import { Inline } from "@/components/Inline"
import { pocketColor, SPACE, useTheme } from "@/constants/theme"
import type { SaveSummary } from "@/hooks/useRecords"
import { dotted } from "@/utils/words"

type PlaceSummaryProps = { save: SaveSummary }

/** What the place is and where, the user's note on it, and its pocket. */
export function PlaceSummary({ save }: PlaceSummaryProps): ReactElement {
  const theme = useTheme()
  const stack = useStack()
  const { place } = save
  const kind = dotted(place.category, place.area)
  return (
    <>
      <Block style={styles.top}>
        <View style={styles.names}>
          <AppText role="heading" variant="display" selectable>
            {place.name}
          </AppText>
          <Inline>
            {kind ? <AppText tone="muted">{kind}</AppText> : null}
            {isSample(place) && <Chip label="Sample" />}
          </Inline>
        </View>
        {save.save.note ? (
          <View style={styles.note}>
            <Icon name="chatbox-ellipses-outline" size={20} />
            <AppText selectable style={styles.wide}>
              {save.save.note}
            </AppText>
          </View>
        ) : null}
      </Block>
      <PocketPills
        value={save.pocket.id}
        onChange={(pocketId) => attempt(() => moveSave(save.id, pocketId))}
      />
      <PlaceOnMap
        place={place}
        color={pocketColor(theme, save.pocket)}
        onMakeExact={() => stack.navigate("EditSave", { saveId: save.id })}
      />
    </>
  )
}

const styles = StyleSheet.create({
  top: { paddingTop: SPACE.xs, paddingBottom: SPACE.sm },
  names: { gap: 2 },
  note: { flexDirection: "row", gap: SPACE.sm },
  wide: { flex: 1 },
})
