import type { ReactElement } from "react"

import { useTheme } from "@/constants/theme"

import { AppText } from "./AppText"
import { Icon } from "./Icon"
import { Row } from "./Row"

type OptionRowProps = {
  label: string
  note?: string
  isChosen: boolean
  onPress: () => void
}

/** One of a sheet's options, of which one is chosen. */
export function OptionRow({
  label,
  note,
  isChosen,
  onPress,
}: OptionRowProps): ReactElement {
  const theme = useTheme()
  return (
    <Row
      role="radio"
      aria-checked={isChosen}
      title={label}
      leading={
        <Icon
          name={isChosen ? "checkmark-circle" : "ellipse-outline"}
          color={isChosen ? theme.accent : theme.outline}
        />
      }
      accessory={
        <AppText variant="small" tone="muted">
          {note}
        </AppText>
      }
      onPress={onPress}
    />
  )
}
