import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { AppText } from "@/components/AppText"
import { Button } from "@/components/Button"
import { IconButton } from "@/components/IconButton"
import { Inline } from "@/components/Inline"
import { SPACE } from "@/constants/theme"

type WordsBarProps = {
  words: string
  onName: (words: string) => void
  onSearch: (words: string) => void
  onClear: () => void
}

/** What to do with the words that were tapped. */
export function WordsBar({
  words,
  onName,
  onSearch,
  onClear,
}: WordsBarProps): ReactElement {
  return (
    <>
      <View style={styles.line}>
        <AppText variant="strong" numberOfLines={2} style={styles.words}>
          {words}
        </AppText>
        <IconButton icon="close" label="Clear these words" onPress={onClear} />
      </View>
      <Inline>
        <Button
          label="Search"
          icon="search"
          variant="tinted"
          onPress={() => onSearch(words)}
        />
        <Button
          label="Use as the name"
          onPress={() => onName(words)}
          style={styles.wide}
        />
      </Inline>
    </>
  )
}

const styles = StyleSheet.create({
  line: {
    flexDirection: "row",
    alignItems: "center",
    marginTop: -SPACE.sm,
    marginRight: -SPACE.sm,
  },
  words: { flex: 1 },
  wide: { flexGrow: 1 },
})
