import type { ReactElement } from "react"
import { ScrollView, StyleSheet } from "react-native"

import { useStack } from "@/app/navigation/routes"
import { FirstSync } from "@/app/shared/FirstSync"
import { FromPhotosButton } from "@/app/visits/log/FromPhotosButton"
import { Button } from "@/components/Button"
import { FLOATING_CLEARANCE } from "@/components/FloatingButton"
import { StateView } from "@/components/StateView"
import { useHasSynced } from "@/hooks/useRecords"

export function DiaryEmpty(): ReactElement {
  const stack = useStack()
  if (useHasSynced())
    return (
      <StateView
        icon="book-outline"
        title="Your food diary starts here"
        message="Pick photos of meals that you have had, and each becomes a visit with its own date."
      >
        <FromPhotosButton
          variant="filled"
          onBegun={(mealId) => stack.navigate("LogVisit", { mealId })}
        />
        <Button
          label="Log a visit"
          icon="restaurant"
          variant="tinted"
          onPress={() => stack.navigate("LogVisit")}
        />
      </StateView>
    )
  return <FirstSync of="visits" />
}

export function NothingMatches(props: { onClear: () => void }): ReactElement {
  return (
    <ScrollView
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
    >
      <StateView
        icon="search"
        title="No visit matches"
        message="Words are looked for in your notes, and in the names and addresses of places."
      >
        <Button
          label="Show all visits"
          variant="tinted"
          onPress={props.onClear}
        />
      </StateView>
    </ScrollView>
  )
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, paddingBottom: FLOATING_CLEARANCE },
})
