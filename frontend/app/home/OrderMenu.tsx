import { type ReactElement, useState } from "react"
import { Keyboard } from "react-native"

import { OptionRow } from "@/components/OptionRow"
import { PillButton } from "@/components/PillButton"
import { Sheet } from "@/components/Sheet"

import { Order } from "./shown-saves"
import type { Ordering } from "./useOrder"

const LABELS: Record<Order, string> = {
  newest: "Newest",
  nearest: "Nearest",
  rating: "Rating",
  name: "Name",
}

export function OrderMenu({
  order,
  isLocating,
  onChoose,
}: Ordering): ReactElement {
  const [isOpen, setOpen] = useState(false)
  const label = isLocating ? "Locating…" : LABELS[order]
  return (
    <>
      <PillButton
        label={label}
        aria-label={`Sort by: ${label}`}
        opensMenu
        onPress={() => {
          Keyboard.dismiss()
          setOpen(true)
        }}
      />
      {isOpen && (
        <Sheet title="Sort by" onClose={() => setOpen(false)}>
          {Order.options.map((option) => (
            <OptionRow
              key={option}
              label={LABELS[option]}
              isChosen={option === order}
              onPress={() => {
                setOpen(false)
                onChoose(option)
              }}
            />
          ))}
        </Sheet>
      )}
    </>
  )
}
