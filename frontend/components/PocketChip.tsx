import type { Pocket } from "@pocketlist/contract/records"
import type { ReactElement } from "react"

import { pocketColor, useTheme } from "@/constants/theme"

import { Chip } from "./Chip"

type PocketChipProps = {
  pocket: Pick<Pocket, "kind" | "name" | "sort"> & Partial<Pocket>
}

export function PocketChip({ pocket }: PocketChipProps): ReactElement {
  const theme = useTheme()
  return (
    <Chip
      label={pocket.name}
      color={pocketColor(theme, pocket)}
      icon={pocket.visibility === "private" ? "lock-closed" : undefined}
    />
  )
}
