import type { Share } from "@pocketlist/contract/records"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { Block } from "@/components/Block"
import { Notice } from "@/components/Notice"
import type { Intake } from "@/hooks/intake/useIntake"
import type { LookupState } from "@/hooks/intake/useLookup"

import { outcomeOf } from "./outcome"
import { TextAction } from "./TextAction"

type OutcomeNoticeProps = { share: Share; lookup: LookupState; intake: Intake }

export function OutcomeNotice({
  share,
  lookup,
  intake: { draft, offers },
}: OutcomeNoticeProps): ReactElement | null {
  const outcome = outcomeOf(share, lookup, draft)
  const { data, error } = lookup
  const isFoundByUser =
    offers.length > 0 && !data?.candidates.length && !data?.draft
  if (!outcome || (isFoundByUser && !(data && error))) return null
  const { canRetry, ...words } = outcome
  return (
    <Block style={styles.block}>
      <Notice {...words}>
        {canRetry && (
          <View style={styles.retry}>
            <TextAction
              label="Try again"
              disabled={lookup.isFetching}
              onPress={() => lookup.refetch()}
            />
          </View>
        )}
      </Notice>
    </Block>
  )
}

const styles = StyleSheet.create({
  block: { paddingBottom: 0 },
  retry: { alignSelf: "flex-start", marginVertical: -10 },
})
