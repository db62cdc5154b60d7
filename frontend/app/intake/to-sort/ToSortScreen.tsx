import { FlashList } from "@shopify/flash-list"
import type { ReactElement } from "react"

import { useStack } from "@/app/navigation/routes"
import { Button } from "@/components/Button"
import { Screen } from "@/components/Screen"
import { StateView } from "@/components/StateView"
import { useNear } from "@/hooks/intake/useLookup"
import { useShares } from "@/hooks/useRecords"

import { SortAll } from "./SortAll"
import { ToSortRow } from "./ToSortRow"

export function ToSortScreen(): ReactElement {
  const stack = useStack()
  const near = useNear()
  const shares = useShares()
  if (shares.length === 0)
    return (
      <Screen>
        <StateView
          icon="checkmark-done"
          title="All sorted"
          message="Links and screenshots that you share offline or leave for later wait here."
        >
          <Button
            label="Back to my pockets"
            onPress={() => stack.popTo("Home")}
          />
        </StateView>
      </Screen>
    )
  return (
    <Screen scrolls={false}>
      <FlashList
        data={shares}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => <ToSortRow share={item} near={near} />}
        ListHeaderComponent={
          shares.length > 1 ? <SortAll count={shares.length} /> : null
        }
      />
    </Screen>
  )
}
