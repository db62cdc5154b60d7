import { type ReactElement, type ReactNode, useMemo } from "react"

import {
  choiceOf,
  type DraftOffer,
  isComplete,
  nameOf,
} from "@/actions/intake/offers"
import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { useTheme } from "@/constants/theme"
import { dotted } from "@/utils/words"

import { ChoiceMark, type Mark } from "./ChoiceMark"
import { PlaceLabels } from "./PlaceRow"

type DraftRowProps = {
  offer: DraftOffer
  mark?: Mark
  isChosen?: boolean
  trailing?: ReactNode
  onPress: () => void
}

/** A place that the server doesn't know, which may yet lack its name or its position. */
export function DraftRow({
  offer,
  mark,
  isChosen,
  ...row
}: DraftRowProps): ReactElement {
  const theme = useTheme()
  const { address = "", area } = offer.draft
  return (
    <Row
      title={nameOf(offer)}
      subtitle={dotted(
        address,
        !address.includes(area?.name ?? "") && area?.name
      )}
      role={mark ?? "button"}
      aria-checked={mark && Boolean(isChosen)}
      leading={
        mark ? (
          <ChoiceMark mark={mark} isChosen={isChosen} />
        ) : (
          <Icon name="add-circle-outline" color={theme.accent} />
        )
      }
      {...row}
    >
      <DraftLabels offer={offer} />
    </Row>
  )
}

export function DraftLabels({ offer }: { offer: DraftOffer }): ReactElement {
  const choice = useMemo(
    () => (isComplete(offer) ? choiceOf(offer) : undefined),
    [offer]
  )
  return <PlaceLabels choice={choice} reason={offer.reason} />
}
