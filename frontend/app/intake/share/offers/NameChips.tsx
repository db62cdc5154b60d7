import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { Inline } from "@/components/Inline"
import { PillButton } from "@/components/PillButton"
import { SectionHeading } from "@/components/SectionHeading"
import { SPACE, TAP } from "@/constants/theme"

const MOST_CHIPS = 4

type NameChipsProps = { names?: string[]; onName: (name: string) => void }

/** Other words of the post that may be the place's name. */
export function NameChips({
  names = [],
  onName,
}: NameChipsProps): ReactElement {
  return (
    <Inline style={styles.chips}>
      {names.slice(0, MOST_CHIPS).map((name) => (
        <View key={name} style={styles.chip}>
          <PillButton
            label={name}
            aria-label={`Name it ${name}`}
            onPress={() => onName(name)}
          />
        </View>
      ))}
    </Inline>
  )
}

/** The same, where there is no draft for them to rename. */
export function OtherNames(props: NameChipsProps): ReactElement | null {
  if (!props.names?.length) return null
  return (
    <>
      <SectionHeading title="Is one of these its name?" />
      <View style={styles.inset}>
        <NameChips {...props} />
      </View>
    </>
  )
}

const styles = StyleSheet.create({
  inset: { paddingHorizontal: SPACE.edge },
  chips: { rowGap: 0, columnGap: 6 },
  chip: { maxWidth: "100%" },
})
