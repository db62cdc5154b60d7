import type { ReactElement } from "react"

import type { VisitDraft } from "@/actions/visits/visit-draft"
import { useStack } from "@/app/navigation/routes"
import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { useTheme } from "@/constants/theme"
import { useMeals } from "@/hooks/useVisitEditor"
import { counted, dotted } from "@/utils/words"

type ResumeRowProps = { title: string; subtitle: string; onPress: () => void }

export function ResumeRow(props: ResumeRowProps): ReactElement {
  return (
    <Row
      {...props}
      leading={<Icon name="pencil" color={useTheme().accent} />}
      accessory={<Icon name="chevron-forward" size={18} />}
    />
  )
}

type UnfinishedRowProps = { draft: VisitDraft; title?: string }

/** A visit that was begun and not saved. A tap carries on with it. */
export function UnfinishedRow({
  draft,
  title = `Finish your visit to ${draft.place.name}`,
}: UnfinishedRowProps): ReactElement {
  const stack = useStack()
  const { rating, file_ids, note } = draft.fields
  const photos = file_ids.length + draft.incoming.length
  return (
    <ResumeRow
      title={title}
      subtitle={dotted(
        "Not saved yet",
        rating !== null && counted(rating, "star"),
        photos > 0 && counted(photos, "photo"),
        note.trim().split("\n", 1)[0]
      )}
      onPress={() =>
        stack.navigate("VisitEditor", {
          saveId: draft.saveId,
          visitId: draft.id,
        })
      }
    />
  )
}

/** Leads to the photos that still need their places, if there are any. */
export function MealsRow(): ReactElement | null {
  const stack = useStack()
  const meals = useMeals()
  const mealId = meals[0]?.id
  if (!mealId) return null
  return (
    <ResumeRow
      title={`Finish ${counted(meals.length, "visit")} from your photos`}
      subtitle="Not saved yet"
      onPress={() => stack.navigate("LogVisit", { mealId })}
    />
  )
}
