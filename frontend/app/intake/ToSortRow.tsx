import { isSample } from "@pocketlist/contract/api/places"
import type { Share } from "@pocketlist/contract/records"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { saveShare } from "@/actions/intake/intake"
import type { PlaceChoice } from "@/actions/saves/place-choice"
import { useStack } from "@/app/navigation/routes"
import { ServerPicture } from "@/app/shared/ServerPicture"
import { AppText } from "@/components/AppText"
import { Button } from "@/components/Button"
import { Inline } from "@/components/Inline"
import { Tappable } from "@/components/Tappable"
import { SPACE, useTheme } from "@/constants/theme"
import { useAction } from "@/hooks/useAction"
import { dismissWithUndo, type Intake, useIntake } from "@/hooks/useIntake"
import { useQueuedLookup } from "@/hooks/useLookup"
import { formatAgo } from "@/utils/dates"
import { notify } from "@/utils/notify"
import { dotted } from "@/utils/words"

import { captionOf, sourceOf } from "./link-words"
import { outcomeOf } from "./OutcomeNotice"

type ToSortRowProps = { share: Share }

export function ToSortRow({ share }: ToSortRowProps): ReactElement {
  const theme = useTheme()
  const stack = useStack()
  const lookup = useQueuedLookup(share)
  const intake = useIntake(share, lookup.data)
  const { run, isBusy } = useAction()
  const { savedAs, draft, page } = intake
  const source = sourceOf(page?.url ?? share.url)
  const words = captionOf(share, page)
  const caption = dotted(words.title, words.caption).replace(/\s+/g, " ")
  const match = matchOf(intake)
  const choice = match?.choice
  const title =
    match?.title ??
    outcomeOf({ share, lookup, draft })?.title ??
    (lookup.data
      ? lookup.data.draft?.name || "Dropped pin"
      : "Reading the link…")
  const open = () => stack.push("Intake", { shareId: share.id })

  async function save(choice: PlaceChoice): Promise<void> {
    const saveId = (await saveShare(share, [choice], lookup.data))?.[0]?.saveId
    if (saveId)
      notify(`Saved ${title}`, {
        label: "View",
        onPress: () => stack.push("PlaceDetail", { saveId }),
      })
  }

  return (
    <View style={[styles.row, { borderColor: theme.hairline }]}>
      <Tappable onPress={open} style={styles.main}>
        <ServerPicture
          path={page?.thumbnail_path}
          icon={source.icon}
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
          onPress={() => dismissWithUndo(share)}
        />
        {choice ? (
          <Button
            label="Save"
            name={`Save ${title}`}
            variant="tinted"
            isBusy={isBusy}
            onPress={() => run(() => attempt(() => save(choice)))}
            style={styles.action}
          />
        ) : (
          <Button
            label={
              savedAs
                ? "Open"
                : match || lookup.data?.draft
                  ? "Choose"
                  : "Search"
            }
            variant="tinted"
            onPress={open}
            style={styles.action}
          />
        )}
      </Inline>
    </View>
  )
}

type RowMatch = { title: string; detail: string; choice?: PlaceChoice }

/** A row saves in place only when there is one clear thing to save. */
function matchOf({
  savedAs,
  listed,
  picks,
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
      detail: listed.map(({ place }) => place.name).join(", "),
    }
  const choice = picks[0] ?? offers[0]?.choice
  if (!choice) return undefined
  const { place } = choice
  if (picks.length !== 1 && offers.length > 1)
    return { title: place.name, detail: `${offers.length} possible matches` }
  if (picks.length === 0 && offers[0]?.isGuess)
    return { title: place.name, detail: "A guess from the caption" }
  const detail = dotted(
    place.address || place.area,
    isSample(place) && "Sample"
  )
  return { title: place.name, detail, choice }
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
