import type { ReactElement } from "react"
import { ScrollView, StyleSheet } from "react-native"

import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { PillButton } from "@/components/PillButton"
import { SPACE } from "@/constants/theme"

const MOST_CHIPS = 4

type NameChipsProps = {
  names?: string[]
  label?: string
  onName: (name: string) => void
}

/** Other words of the post that may be the place's name, in a line that scrolls sideways. */
export function NameChips({
  names = [],
  label = "Or",
  onName,
}: NameChipsProps): ReactElement | null {
  if (names.length === 0) return null
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.scroller}
      contentContainerStyle={styles.line}
    >
      <AppText variant="small" tone="muted">
        {label}
      </AppText>
      {names.slice(0, MOST_CHIPS).map((name) => (
        <PillButton
          key={name}
          label={name}
          aria-label={`Name it ${name}`}
          onPress={() => onName(name)}
        />
      ))}
    </ScrollView>
  )
}

/** The same, where there is no draft for them to rename. */
export function OtherNames(props: NameChipsProps): ReactElement | null {
  if (!props.names?.length) return null
  return (
    <Block style={styles.block}>
      <NameChips label="Is it called" {...props} />
    </Block>
  )
}

const styles = StyleSheet.create({
  scroller: { flexGrow: 0, marginRight: -SPACE.edge, marginTop: SPACE.xs },
  line: { alignItems: "center", gap: 6, paddingRight: SPACE.edge },
  block: { paddingVertical: SPACE.xs },
})
