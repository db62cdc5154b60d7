import type { ReactElement } from "react"
import { StyleSheet } from "react-native"

import { FetchedView } from "@/app/shared/FetchedView"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { StateView } from "@/components/StateView"
import { radiusLabel } from "@/hooks/useNearby"
import type { Pages } from "@/hooks/usePages"
import { counted } from "@/utils/words"

import { NoneSaved, NothingNearby, type SearchProps } from "./NothingNearby"

type NearbyEndProps = SearchProps & { count: number; pages?: Pages<unknown> }

/** What follows the last row: the way to more, or why there are no more. */
export function NearbyEnd({
  count,
  pages,
  ...searching
}: NearbyEndProps): ReactElement {
  const total = (
    <Block>
      <AppText variant="small" tone="muted" style={styles.total}>
        {`${counted(count, "place")} within ${radiusLabel(searching.search.radius)}`}
      </AppText>
    </Block>
  )
  if (!pages) return count > 0 ? total : <NoneSaved {...searching} />
  if (pages.status === "offline")
    return (
      <StateView
        icon="cloud-offline-outline"
        title="You're offline"
        message="Your saved places need no connection."
      >
        <Button
          label="Show saved places"
          variant="tinted"
          onPress={() => searching.onChange({ isSavedOnly: true })}
        />
      </StateView>
    )
  return (
    <FetchedView fetched={pages}>
      {() =>
        count === 0 ? (
          <NothingNearby {...searching} />
        ) : pages.hasMore || pages.isFetching ? (
          <Block>
            <Button
              label="Show more"
              variant="plain"
              isBusy={pages.isFetching}
              onPress={pages.loadMore}
            />
          </Block>
        ) : (
          total
        )
      }
    </FetchedView>
  )
}

const styles = StyleSheet.create({ total: { textAlign: "center" } })
