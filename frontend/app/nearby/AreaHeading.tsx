import type { Area } from "@pocketlist/contract/api/places"
import type { ReactElement, ReactNode } from "react"
import { StyleSheet, View } from "react-native"

import { Button } from "@/components/Button"
import { SectionHeading } from "@/components/SectionHeading"
import { SPACE } from "@/constants/theme"
import type { TypedArea } from "@/hooks/useNearby"
import { ask } from "@/utils/ask"

type AreaHeadingProps = {
  typed: TypedArea
  onOtherArea?: () => void
  /** After the Change button. */
  children?: ReactNode
}

const fullName = ({ name, region }: Area): string =>
  region ? `${name}, ${region}` : name

export function AreaHeading({
  typed,
  onOtherArea,
  children,
}: AreaHeadingProps): ReactElement {
  const namesakes = typed.found?.data?.areas ?? []
  async function chooseNamesake(): Promise<void> {
    const area = await ask({
      title: "Which area?",
      choices: namesakes.map((value) => ({
        label: fullName(value),
        value,
        icon: "location-outline",
      })),
    })
    if (area) typed.choose(area)
  }
  const onChange = namesakes.length > 1 ? chooseNamesake : onOtherArea
  return (
    <SectionHeading
      title={typed.area ? `Near ${fullName(typed.area)}` : "Near you"}
      trailing={
        <View style={styles.actions}>
          {onChange && (
            <Button
              label="Change"
              name="Change the area"
              variant="plain"
              onPress={onChange}
            />
          )}
          {children}
        </View>
      }
    />
  )
}

const styles = StyleSheet.create({
  actions: {
    flexDirection: "row",
    marginVertical: -12,
    marginRight: -SPACE.md,
  },
})
