import type { ReactElement } from "react"
import { ScrollView, StyleSheet } from "react-native"

import { FetchedView } from "@/app/shared/FetchedView"
import { Button } from "@/components/Button"
import { StateView } from "@/components/StateView"
import { useAction } from "@/hooks/useAction"
import type { TypedArea } from "@/hooks/useNearby"
import { locateOrSay } from "@/hooks/usePosition"

type NoCentreProps = { typed: TypedArea; isLocating: boolean }

/** Stands in for the results while there is neither a position nor an area to search around. */
export function NoCentre({ typed, isLocating }: NoCentreProps): ReactElement {
  const { run, isBusy } = useAction()
  return (
    <ScrollView
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
    >
      {typed.found ? (
        <FetchedView fetched={typed.found}>
          {() => (
            <StateView
              icon="map-outline"
              title="No such area"
              message="Check the spelling, or try the nearest city."
            />
          )}
        </FetchedView>
      ) : isLocating ? (
        <StateView title="Finding where you are…" />
      ) : (
        <StateView
          icon="navigate-outline"
          title="Where should we look?"
          message="Type a city or neighbourhood above, or let Pocketlist use your location."
        >
          <Button
            label="Use my location"
            variant="tinted"
            isBusy={isBusy}
            onPress={() => run(locateOrSay)}
          />
        </StateView>
      )}
    </ScrollView>
  )
}

const styles = StyleSheet.create({ content: { flexGrow: 1 } })
