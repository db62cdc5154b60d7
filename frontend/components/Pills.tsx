import type { ReactElement, ReactNode } from "react"
import { ScrollView, StyleSheet, View } from "react-native"

import { SPACE } from "@/constants/theme"

import type { IconName } from "./Icon"
import { PillButton } from "./PillButton"
import { useChosenInView } from "./useChosenInView"

export type Pill<T> = {
  value: T
  label: string
  color?: string
  icon?: IconName
}

type PillsProps<T> = {
  label: string
  pills: Pill<T>[]
  value: T
  onChange: (value: T) => void
  /** Tabs switch what a list shows; radios choose a value. */
  kind?: "tab" | "radio"
  /** After the last pill. */
  children?: ReactNode
}

/** One choice among a few, in a line that scrolls sideways. */
export function Pills<T>({
  label,
  pills,
  value,
  onChange,
  kind = "radio",
  children,
}: PillsProps<T>): ReactElement {
  const { chosenRef, lineRef, scrollerProps } = useChosenInView(value)
  return (
    <ScrollView
      {...scrollerProps}
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.scroller}
      contentContainerStyle={styles.inset}
    >
      <View
        ref={lineRef}
        role={kind === "tab" ? "tablist" : "radiogroup"}
        aria-label={label}
        style={styles.line}
      >
        {pills.map((pill) => {
          const isChosen = pill.value === value
          const state =
            kind === "tab"
              ? { "aria-selected": isChosen }
              : { "aria-checked": isChosen }
          return (
            <PillButton
              key={String(pill.value)}
              ref={isChosen ? chosenRef : undefined}
              role={kind}
              {...state}
              label={pill.label}
              color={pill.color}
              icon={pill.icon}
              isChosen={isChosen}
              onPress={() => onChange(pill.value)}
            />
          )
        })}
      </View>
      {children}
    </ScrollView>
  )
}

const styles = StyleSheet.create({
  scroller: { flexGrow: 0, flexShrink: 0 },
  line: { flexDirection: "row", gap: 6 },
  inset: { paddingHorizontal: SPACE.edge },
})
