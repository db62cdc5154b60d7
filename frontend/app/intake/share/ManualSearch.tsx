import { isMapLink } from "@pocketlist/contract/links"
import type { Share } from "@pocketlist/contract/records"
import type { ReactElement } from "react"

import { picking } from "@/actions/intake/choosing"
import { intakeKey } from "@/actions/intake/intake-draft"
import { isDraft, offerOfChoice } from "@/actions/intake/offers"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import type { Intake } from "@/hooks/intake/useIntake"

import { PlacePicker } from "../PlacePicker"
import { OtherNames } from "./offers/NameChips"
import { asName } from "./words/taken-words"

type ManualSearchProps = {
  share: Share
  intake: Intake
  onName: (name: string) => void
}

export function ManualSearch({
  share,
  intake,
  onName,
}: ManualSearchProps): ReactElement {
  const { draft, edit, offers, lookup } = intake
  const { query = "" } = draft
  return (
    <PlacePicker
      owner={intakeKey(share)}
      query={query}
      near={offers.find(isDraft)?.draft.area}
      onQueryChange={(typed) => edit({ query: typed, isSearching: true })}
      onPick={(choice, link) =>
        edit({
          ...picking(intake, offerOfChoice(choice)),
          ...(link && !isMapLink(link.url) && { link }),
          isSearching: false,
          query: "",
        })
      }
      onName={(typed) => onName(asName(typed))}
      autoFocus={draft.isSearching && !query}
    >
      {offers.length > 0 ? (
        <Block>
          <Button
            label="Back to suggestions"
            variant="plain"
            onPress={() => edit({ isSearching: false })}
          />
        </Block>
      ) : (
        !query && <OtherNames names={lookup?.other_names} onName={onName} />
      )}
    </PlacePicker>
  )
}
