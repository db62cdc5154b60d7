import { mealAfter } from "@/actions/visits/meals"
import type { DraftContent } from "@/actions/visits/visit-draft"
import { useStack } from "@/app/navigation/routes"

/** Undefined unless the draft is one of several meals. */
export function mealTitle({ meal }: DraftContent): string | undefined {
  return meal && meal.of > 1 ? `Visit ${meal.number} of ${meal.of}` : undefined
}

/** Gives what leads on from one of several meals: to the next, or after the last to the Diary. It says whether it did. */
export function useAfterMeal(): (draft: DraftContent) => boolean {
  const stack = useStack()
  return (draft) => {
    if (!mealTitle(draft)) return false
    const next = mealAfter(draft)
    if (next) stack.replace("LogVisit", { mealId: next.id })
    else stack.popTo("Diary")
    return true
  }
}
