import { type ReactElement, useLayoutEffect, useState } from "react"

import { attempt } from "@/actions/attempt"
import { type Meal, placeMeal } from "@/actions/visits/meals"
import {
  beginVisitAt,
  discardVisitDraft,
  keepVisitDraft,
} from "@/actions/visits/visit-drafts"
import { useParams, useStack } from "@/app/navigation/routes"
import { Button } from "@/components/Button"
import { Screen } from "@/components/Screen"
import { useMeals } from "@/hooks/useVisitEditor"
import { notify } from "@/utils/notify"

import { mealTitle, useAfterMeal } from "./log/meal-steps"
import { MealCard } from "./log/MealCard"
import { PlaceChooser } from "./log/PlaceChooser"
import { WaysToBegin } from "./log/WaysToBegin"

export function LogVisitScreen(): ReactElement {
  const stack = useStack()
  const mealId = useParams<"LogVisit">()?.mealId
  const stored = useMeals().find(({ id }) => id === mealId)
  // The screen keeps its photos while it slides away.
  const [meal, setMeal] = useState(stored)
  if (stored && stored !== meal) setMeal(stored)

  if (meal && mealId) return <MealPlace key={meal.id} meal={meal} />
  return (
    <Screen>
      <PlaceChooser
        onChoose={async (choice) =>
          stack.replace("VisitEditor", await beginVisitAt(choice))
        }
      >
        {(typed) => <WaysToBegin typed={typed} />}
      </PlaceChooser>
    </Screen>
  )
}

/** Asks where a meal's photos were taken. */
function MealPlace({ meal }: { meal: Meal }): ReactElement {
  const stack = useStack()
  useLayoutEffect(() => {
    stack.setOptions({
      title: mealTitle(meal) ?? "Log a visit",
      headerRight: () => <SkipButton meal={meal} />,
    })
  }, [stack, meal])
  return (
    <Screen>
      <MealCard meal={meal} />
      <PlaceChooser
        photos={meal.meal}
        onChoose={async (choice) =>
          stack.replace("VisitEditor", await placeMeal(meal.id, choice))
        }
      />
    </Screen>
  )
}

function SkipButton({ meal }: { meal: Meal }): ReactElement {
  const stack = useStack()
  const goOn = useAfterMeal()
  async function skip(): Promise<void> {
    await discardVisitDraft(meal.id)
    if (!goOn(meal)) stack.goBack()
    const onPress = () => void attempt(() => keepVisitDraft(meal))
    notify("Photos skipped", { label: "Undo", onPress })
  }
  return (
    <Button
      label="Skip"
      name="Skip these photos"
      variant="plain"
      onPress={() => attempt(skip)}
    />
  )
}
