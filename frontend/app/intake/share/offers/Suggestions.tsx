import type { Share } from "@pocketlist/contract/records"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { pickingOnly } from "@/actions/intake/choosing"
import {
  isDraft,
  isUnsure,
  type Offer,
  sureOfferOf,
} from "@/actions/intake/offers"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { SectionHeading } from "@/components/SectionHeading"
import { SPACE, useTheme } from "@/constants/theme"
import type { Intake } from "@/hooks/intake/useIntake"
import { usePosition } from "@/hooks/usePosition"

import { sourceOf } from "../../link-words"
import { QuickNote } from "../../QuickNote"
import { OtherNames } from "./NameChips"
import { OfferRow } from "./OfferRow"

type SuggestionsProps = {
  share: Share
  intake: Intake
  onName: (name: string) => void
  onPlace: (key: string) => void
}

export function Suggestions({
  share,
  intake,
  onName,
  onPlace,
}: SuggestionsProps): ReactElement {
  const theme = useTheme()
  const { position } = usePosition()
  const { offers, listed, picks, lookup, edit } = intake
  const isList = listed.length > 0
  const rivals = isList ? offers.filter((offer) => !listed.includes(offer)) : []
  const areAllPicked = listed.every((offer) => picks.includes(offer))
  const title = headingOf(share, intake)
  const rowOf = (offer: Offer): ReactElement => (
    <OfferRow
      key={offer.key}
      offer={offer}
      intake={intake}
      position={position}
      onPlace={onPlace}
    />
  )
  return (
    <>
      {(isList || !isUnsure(lookup)) && (
        <SectionHeading
          title={title}
          trailing={
            isList && (
              <Button
                label={areAllPicked ? "Select none" : "Select all"}
                variant="plain"
                onPress={() =>
                  edit(
                    pickingOnly(
                      intake,
                      areAllPicked ? [] : [...picks, ...listed]
                    )
                  )
                }
                style={styles.selectAll}
              />
            )
          }
        />
      )}
      <View role={isList ? "group" : "radiogroup"} aria-label={title}>
        {(isList ? listed : offers).map(rowOf)}
      </View>
      <Row
        title={isList ? "Add another place" : "Search manually"}
        leading={
          <Icon
            name={isList ? "add-circle-outline" : "search-circle-outline"}
            size={26}
            color={theme.accent}
          />
        }
        accessory={<Icon name="chevron-forward" size={18} />}
        onPress={() => edit({ isSearching: true })}
      />
      {rivals.length > 0 && <SectionHeading title="Other possible matches" />}
      {rivals.map(rowOf)}
      {!isList && !offers.some(isDraft) && !lookup?.confident && (
        <OtherNames names={lookup?.other_names} onName={onName} />
      )}
      <Block>
        <QuickNote
          value={intake.draft.note ?? ""}
          onChange={(note) => edit({ note })}
        />
      </Block>
    </>
  )
}

export function headingOf(share: Share, intake: Intake): string {
  const { offers, listed, lookup, page } = intake
  if (listed.length > 0)
    return share.url
      ? `${listed.length} places in this ${sourceOf(page?.url ?? share.url).noun}`
      : `${listed.length} places`
  if (lookup && sureOfferOf(lookup)?.key === offers[0]?.key) return "Best match"
  return offers.length === 1 ? "Is this the place?" : "Which place is it?"
}

const styles = StyleSheet.create({
  selectAll: { marginVertical: -12, marginRight: -SPACE.md },
})
