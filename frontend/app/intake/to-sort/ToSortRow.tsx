import { isSample } from "@pocketlist/contract/api/places"
import type { Share } from "@pocketlist/contract/records"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { dismissShares, saveShare } from "@/actions/intake/intake"
import type { Asking } from "@/actions/intake/look-up"
import { isCaptionKnown, waitingLookup } from "@/actions/intake/lookup-queries"
import { choiceOf, isDraft, nameOf, type Offer } from "@/actions/intake/offers"
import { clearPickOf } from "@/actions/intake/sorting"
import { useStack } from "@/app/navigation/routes"
import { AppText } from "@/components/AppText"
import { Button } from "@/components/Button"
import { Inline } from "@/components/Inline"
import { Tappable } from "@/components/Tappable"
import { SPACE, useTheme } from "@/constants/theme"
import { type Intake, useIntake } from "@/hooks/intake/useIntake"
import { useLookupQuery } from "@/hooks/intake/useLookup"
import { useAction } from "@/hooks/useAction"
import { formatAgo } from "@/utils/dates"
import { notify } from "@/utils/notify"
import { dotted } from "@/utils/words"

import { captionOf, sourceOf } from "../link-words"
import { NO_PLACE, outcomeOf } from "../share/outcome"
import { SharedThumbnail } from "../SharedThumbnail"

type ToSortRowProps = { share: Share; near: Asking["near"] }

export function ToSortRow({ share, near }: ToSortRowProps): ReactElement {
  const theme = useTheme()
  const stack = useStack()
  const lookup = useLookupQuery(waitingLookup(share, near))
  const intake = useIntake(share, lookup.data)
  const { run, isBusy } = useAction()
  const { savedAs, draft, page } = intake
  const source = sourceOf(page?.url ?? share.url)
  const words = captionOf(share, intake)
  const caption = dotted(words.title, words.caption).replace(/\s+/g, " ")
  const match = matchOf(intake)
  const pick = savedAs ? undefined : clearPickOf(intake)
  const isByCaption =
    lookup.data && isCaptionKnown(share, lookup.data) && !draft.pictures?.length
  const title =
    match?.title ??
    (isByCaption ? NO_PLACE : outcomeOf(share, lookup, draft)?.title) ??
    (share.url ? "Reading the link…" : "Reading…")
  const open = () => stack.push("Intake", { shareId: share.id })

  async function save(offer: Offer): Promise<void> {
    const picks = [choiceOf(offer)]
    const kept = await saveShare({ share, picks, lookup: lookup.data })
    const saveId = kept?.[0]?.saveId
    if (saveId)
      notify(`Saved ${title}`, {
        label: "View",
        onPress: () => stack.push("PlaceDetail", { saveId }),
      })
  }

  return (
    <View style={[styles.row, { borderColor: theme.hairline }]}>
      <Tappable onPress={open} style={styles.main}>
        <SharedThumbnail
          share={share}
          intake={intake}
          style={styles.thumbnail}
        />
        <View style={styles.words}>
          <AppText
            variant="strong"
            tone={match ? "text" : "muted"}
            numberOfLines={2}
          >
            {title}
          </AppText>
          {match?.detail ? (
            <AppText variant="small" numberOfLines={2}>
              {match.detail}
            </AppText>
          ) : null}
          <AppText variant="small" tone="muted" numberOfLines={2}>
            {caption}
          </AppText>
        </View>
      </Tappable>
      <Inline style={styles.actions}>
        <AppText variant="small" tone="muted" style={styles.source}>
          {`${source.name}\n${formatAgo(share.created_at)}`}
        </AppText>
        <Button
          label="Dismiss"
          name={`Dismiss ${match?.title ?? caption.slice(0, 60)}`}
          variant="plain"
          onPress={() => attempt(() => dismissShares([share]))}
        />
        {pick ? (
          <Button
            label="Save"
            name={`Save ${title}`}
            variant="tinted"
            isBusy={isBusy}
            onPress={() => run(() => attempt(() => save(pick)))}
            style={styles.action}
          />
        ) : (
          <Button
            label={savedAs ? "Open" : match ? "Choose" : "Search"}
            variant="tinted"
            onPress={open}
            style={styles.action}
          />
        )}
      </Inline>
    </View>
  )
}

type RowMatch = { title: string; detail: string }

function matchOf({
  savedAs,
  listed,
  picks: [pick],
  offers,
}: Intake): RowMatch | undefined {
  if (savedAs)
    return {
      title: savedAs.place.name,
      detail: `Already saved in ${savedAs.pocket.name}`,
    }
  if (listed.length > 0)
    return {
      title: `${listed.length} places`,
      detail: listed.map(nameOf).join(", "),
    }
  if (pick) return { title: nameOf(pick), detail: detailOf(pick) }
  const [top, ...others] = offers
  const detail =
    others.length > 0 ? `${offers.length} possible matches` : "A possible match"
  return top && { title: nameOf(top), detail }
}

function detailOf(offer: Offer): string {
  if (isDraft(offer))
    return dotted("New place", offer.draft.address, offer.draft.area?.name)
  const { place } = offer
  return dotted(place.address || place.area, isSample(place) && "Sample")
}

const styles = StyleSheet.create({
  row: {
    gap: SPACE.sm,
    paddingHorizontal: SPACE.edge,
    paddingVertical: SPACE.md,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  main: { flexDirection: "row", gap: SPACE.md },
  thumbnail: { width: 60, height: 80 },
  words: { flex: 1, gap: 2 },
  actions: { justifyContent: "flex-end" },
  source: { flex: 1, minWidth: 100 },
  action: { minWidth: 88 },
})
