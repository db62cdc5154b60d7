import type { ReactElement } from "react"
import { StyleSheet } from "react-native"

import type { VisitDraft } from "@/actions/visits/visit-draft"
import { useStack } from "@/app/navigation/routes"
import { MealsRow, UnfinishedRow } from "@/app/visits/UnfinishedRow"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { SPACE } from "@/constants/theme"
import { textsOfPlace } from "@/database/save-search"
import { useUnfinishedVisits } from "@/hooks/useVisitEditor"
import { wordSearch } from "@/utils/word-search"

import { FromPhotosButton } from "./FromPhotosButton"

const draftSearch = wordSearch(({ place }: VisitDraft) => textsOfPlace(place))

/** Besides choosing a place: starting from photos, and carrying on with what was left. */
export function WaysToBegin({ typed }: { typed: string }): ReactElement {
  const stack = useStack()
  const drafts = draftSearch.find(useUnfinishedVisits(), typed)
  return (
    <>
      {!typed && (
        <>
          <Block style={styles.photos}>
            <FromPhotosButton
              variant="tinted"
              onBegun={(mealId) => stack.navigate("LogVisit", { mealId })}
            />
            <AppText variant="small" tone="muted" style={styles.hint}>
              One meal or a whole trip, each on its own date
            </AppText>
          </Block>
          <MealsRow />
        </>
      )}
      {drafts.map((draft) => (
        <UnfinishedRow key={draft.id} draft={draft} />
      ))}
    </>
  )
}

const styles = StyleSheet.create({
  photos: { gap: 6, paddingTop: 0, paddingBottom: SPACE.xs },
  hint: { textAlign: "center" },
})
