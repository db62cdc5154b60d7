import type { ReactElement } from "react"
import { View } from "react-native"

import type { Lookup } from "@/actions/intake/look-up"
import { placeKey } from "@/actions/saves/place-choice"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { SectionHeading } from "@/components/SectionHeading"
import { useTheme } from "@/constants/theme"
import type { Intake } from "@/hooks/useIntake"
import { choiceOfDraft, type PlaceForm } from "@/hooks/usePlaceForm"
import { usePosition } from "@/hooks/usePosition"

import { DraftRow } from "./DraftRow"
import { PlaceRow } from "./PlaceRow"
import { QuickNote } from "./QuickNote"

type SuggestionsProps = {
  intake: Intake
  lookup?: Lookup
  /** What to call the thing that was shared. */
  noun: string
  onComplete: (form: PlaceForm) => void
}

export function Suggestions({
  intake,
  lookup,
  noun,
  onComplete,
}: SuggestionsProps): ReactElement {
  const theme = useTheme()
  const { position } = usePosition()
  const { offers, listed, isPicked, edit } = intake
  const isSeveral = listed.length > 0
  const areAllPicked = listed.every(isPicked)
  const title = isSeveral
    ? `${listed.length} places in this ${noun}`
    : headingOf(intake, lookup)
  return (
    <>
      <SectionHeading
        title={title}
        trailing={
          isSeveral && (
            <Button
              label={areAllPicked ? "Select none" : "Select all"}
              variant="plain"
              onPress={() =>
                edit({
                  picks: areAllPicked
                    ? []
                    : [
                        ...intake.picks,
                        ...listed.filter((each) => !isPicked(each)),
                      ],
                })
              }
            />
          )
        }
      />
      <View role={isSeveral ? "group" : "radiogroup"} aria-label={title}>
        {offers.map(({ choice, reason }) => (
          <PlaceRow
            key={placeKey(choice.place)}
            choice={choice}
            reason={reason}
            position={position}
            mark={isSeveral ? "checkbox" : "radio"}
            isChosen={isPicked(choice)}
            onPress={() => intake.toggle(choice)}
          />
        ))}
      </View>
      {lookup?.draft && !choiceOfDraft(lookup.draft) && !intake.draft.found && (
        <DraftRow
          draft={lookup.draft}
          onPick={intake.pickFound}
          onComplete={onComplete}
        />
      )}
      <Row
        title="Search manually"
        leading={
          <Icon name="search-circle-outline" size={26} color={theme.accent} />
        }
        accessory={<Icon name="chevron-forward" size={18} />}
        onPress={() => edit({ isSearching: true })}
      />
      <Block>
        <QuickNote
          value={intake.draft.note ?? ""}
          onChange={(note) => edit({ note })}
        />
      </Block>
    </>
  )
}

function headingOf({ draft }: Intake, lookup: Lookup | undefined): string {
  if (draft.found || !lookup) return "Your choice"
  if (lookup.confident) return "Best match"
  const count = lookup.candidates.length + (lookup.draft ? 1 : 0)
  return count === 1 ? "Is this the place?" : "Which place is it?"
}
