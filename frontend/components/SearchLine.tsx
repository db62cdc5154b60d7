import type { ComponentProps, ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { SPACE } from "@/constants/theme"

import { Inline } from "./Inline"
import { SearchBox } from "./SearchBox"

/** A list's search box with a pill beside it, which goes under it when the text is large. */
export function SearchLine({
  children,
  ...box
}: ComponentProps<typeof SearchBox>): ReactElement {
  return (
    <Inline style={styles.line}>
      <View style={styles.box}>
        <SearchBox {...box} />
      </View>
      {children}
    </Inline>
  )
}

const styles = StyleSheet.create({
  line: { paddingHorizontal: SPACE.edge, paddingBottom: SPACE.xs },
  box: { flex: 1, minWidth: 160 },
})
