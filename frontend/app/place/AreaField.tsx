import { matching } from "@pocketlist/contract/api/matching"
import type { Area } from "@pocketlist/contract/api/places"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"
import { useDebounce } from "use-debounce"

import { tellsSpot, type TypedPlace } from "@/actions/saves/typed-place"
import { Field } from "@/components/Field"
import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { SPACE } from "@/constants/theme"
import { useFetched } from "@/hooks/useFetched"
import { usePosition } from "@/hooks/usePosition"
import { useSaves } from "@/hooks/useRecords"

type AreaFieldProps = {
  place: TypedPlace
  onChange: (changes: Partial<TypedPlace>) => void
}

/** Until a place has an area or a pin, it offers the areas around the user or their latest save. */
export function AreaField({ place, onChange }: AreaFieldProps): ReactElement {
  const { area, pin, typedArea } = place
  const { position } = usePosition()
  const lastSaved = useSaves()[0]?.place
  const { lat, lng } = pin ?? area ?? position ?? lastSaved ?? {}
  const typed = typedArea?.trim() ?? ""
  const [q] = useDebounce(typed, 200)
  const isOffering = typed
    ? q !== "" && !tellsSpot(typed)
    : !area && !pin && lat !== undefined
  const found = useFetched(
    matching.geocode,
    { query: { q, lat, lng } },
    { enabled: isOffering, keepPrevious: true }
  )
  const areas = isOffering ? found.data?.areas.slice(0, q ? 4 : 2) : undefined
  const error =
    found.status === "offline"
      ? "You're offline. Clear this, and tap the map instead."
      : found.status === "failed"
        ? found.error.message
        : undefined
  const choose = ({ name, lat, lng }: Area): void =>
    onChange({ area: { name, lat, lng }, typedArea: undefined })
  return (
    <View>
      <Field
        label="City or neighbourhood"
        value={typedArea ?? area?.name ?? ""}
        placeholder={area?.name}
        autoCorrect={false}
        selectTextOnFocus
        onChangeText={(text) => onChange({ typedArea: text })}
        error={typed && isOffering ? error : undefined}
        hint={
          q && areas?.length === 0
            ? "No such area. Try the nearest city."
            : undefined
        }
      />
      <View style={styles.areas}>
        {areas?.map((each) => (
          <Row
            key={`${each.name} ${each.lat} ${each.lng}`}
            title={each.name}
            subtitle={each.region}
            leading={<Icon name="location-outline" />}
            onPress={() => choose(each)}
          />
        ))}
      </View>
    </View>
  )
}

const styles = StyleSheet.create({ areas: { marginHorizontal: -SPACE.edge } })
