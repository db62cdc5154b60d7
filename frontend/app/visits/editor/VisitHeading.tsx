import type { ReactElement } from "react"
import { StyleSheet } from "react-native"

import { attempt } from "@/actions/attempt"
import { unplaceMeal } from "@/actions/visits/meals"
import { useStack } from "@/app/navigation/routes"
import { AppText } from "@/components/AppText"
import { DayPicker } from "@/components/DayPicker"
import { Inline } from "@/components/Inline"
import { Notice } from "@/components/Notice"
import { PillButton } from "@/components/PillButton"
import { SPACE } from "@/constants/theme"
import type { VisitEditor } from "@/hooks/useVisitEditor"
import { formatDay } from "@/utils/dates"

type VisitHeadingProps = { editor: VisitEditor; error?: string }

/** Where and when, with what the photos have to say about both. */
export function VisitHeading({
  editor: { draft, save, edit },
  error,
}: VisitHeadingProps): ReactElement {
  const stack = useStack()
  const { id, meal, isEdit, photoDay } = draft
  const day = draft.fields.visited_on
  const offeredDay =
    !isEdit && photoDay && photoDay < day ? photoDay : undefined
  const isRepeat =
    meal &&
    save?.visits.some((other) => other.id !== id && other.visited_on === day)

  async function changePlace(): Promise<void> {
    await unplaceMeal(draft)
    stack.replace("LogVisit", { mealId: id })
  }

  return (
    <>
      <Inline>
        <AppText
          role="heading"
          variant="heading"
          numberOfLines={3}
          style={styles.name}
        >
          {(save ?? draft).place.name}
        </AppText>
        <DayPicker
          label="Date"
          value={day}
          onChange={(visited_on) => edit({ visited_on })}
        />
      </Inline>
      {(meal || offeredDay) && (
        <Inline style={styles.offers}>
          {meal && (
            <PillButton
              label="Change place"
              icon="swap-horizontal"
              onPress={() => attempt(changePlace)}
            />
          )}
          {offeredDay && (
            <PillButton
              label={`Use the photo's day, ${formatDay(offeredDay)}`}
              icon="calendar-outline"
              onPress={() => edit({ visited_on: offeredDay })}
            />
          )}
        </Inline>
      )}
      {isRepeat && (
        <Notice message="You already have a visit here on this day." />
      )}
      {error ? <Notice isError message={error} /> : null}
    </>
  )
}

const styles = StyleSheet.create({
  name: { flexGrow: 1, flexBasis: 140, minWidth: 0 },
  offers: { marginVertical: -SPACE.sm, rowGap: 0 },
})
