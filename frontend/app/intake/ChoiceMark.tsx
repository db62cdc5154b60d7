import type { ReactElement } from "react"

import { Icon } from "@/components/Icon"
import { useTheme } from "@/constants/theme"

const MARKS = {
  radio: { on: "checkmark-circle", off: "ellipse-outline" },
  checkbox: { on: "checkbox", off: "square-outline" },
} as const

export type Mark = keyof typeof MARKS

type ChoiceMarkProps = { mark: Mark; isChosen?: boolean }

export function ChoiceMark({ mark, isChosen }: ChoiceMarkProps): ReactElement {
  const theme = useTheme()
  return (
    <Icon
      name={MARKS[mark][isChosen ? "on" : "off"]}
      size={26}
      color={isChosen ? theme.accent : theme.outline}
    />
  )
}
