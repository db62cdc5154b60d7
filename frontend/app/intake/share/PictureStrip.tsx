import type { Share } from "@pocketlist/contract/records"
import type { ReactElement } from "react"
import { StyleSheet, useWindowDimensions, View } from "react-native"

import { pickingOnly } from "@/actions/intake/choosing"
import { isUnsure, listedIn, nameOf, offersOf } from "@/actions/intake/offers"
import { AppText } from "@/components/AppText"
import { Icon } from "@/components/Icon"
import { Tappable } from "@/components/Tappable"
import { RADIUS, SPACE, useTheme } from "@/constants/theme"
import type { Intake } from "@/hooks/intake/useIntake"
import type { ShareLookup } from "@/hooks/intake/useLookup"

import { TextAction } from "./TextAction"

const TWO_LINES = 48

type CoverProps = {
  share: Share
  lookup: ShareLookup
  intake: Intake
  /** The heading of the rows below, if there are any. */
  title?: string
}
type PictureStripProps = CoverProps & { onScreenshot: () => void }

/** What pictures can add to an unsure caption. The cover's late answer has its room here from the start, so it moves no row. */
export function PictureStrip({
  onScreenshot,
  ...cover
}: PictureStripProps): ReactElement | null {
  if (!isUnsure(cover.lookup.data)) return null
  return (
    <View style={styles.strip}>
      <Cover {...cover} />
      <TextAction label="Use a screenshot" onPress={onScreenshot} />
    </View>
  )
}

function Cover({ share, lookup, intake, title }: CoverProps): ReactElement {
  const theme = useTheme()
  const { fontScale } = useWindowDimensions()
  const slot = [styles.slot, { minHeight: TWO_LINES * Math.max(1, fontScale) }]
  const { isReading, lookup: read, take } = lookup.cover
  const count = read ? listedIn(read).length : 0
  const [top] = read ? offersOf(read) : []
  const isNews = top && (count > 0 || top.key !== intake.offers[0]?.key)
  const hasLines = intake.draft.pictures?.some(({ text }) => text?.lines.length)
  const question = share.url ? "Name only in the video?" : "Name in a picture?"
  const hint = isReading
    ? "Reading the cover…"
    : title
      ? hasLines && "Or tap its name below"
      : question
  if (!isNews)
    return (
      <View style={slot}>
        <View style={styles.words}>
          {title ? (
            <AppText
              role="heading"
              variant="label"
              tone="muted"
              numberOfLines={1}
            >
              {title}
            </AppText>
          ) : null}
          {hint ? (
            <AppText variant="small" tone="muted" numberOfLines={title ? 1 : 2}>
              {hint}
            </AppText>
          ) : null}
        </View>
      </View>
    )
  return (
    <Tappable
      aria-live="polite"
      onPress={() => {
        take()
        intake.edit({
          ...(count === 0 && pickingOnly(intake, [top])),
          isSearching: false,
        })
      }}
      style={[slot, styles.found, { backgroundColor: theme.accentFill }]}
    >
      <View style={styles.words}>
        <AppText variant="small" numberOfLines={1}>
          {top.reason || "On the cover"}
        </AppText>
        <AppText variant="label" tone="accent" numberOfLines={1}>
          {count > 0 ? `${count} places` : nameOf(top)}
        </AppText>
      </View>
      <Icon name="chevron-forward" size={16} color={theme.accent} />
    </Tappable>
  )
}

const styles = StyleSheet.create({
  strip: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    columnGap: SPACE.md,
    paddingHorizontal: SPACE.edge,
    paddingTop: SPACE.sm,
    marginBottom: -SPACE.xs,
  },
  slot: {
    flex: 1,
    minWidth: 160,
    flexDirection: "row",
    alignItems: "center",
    gap: 6,
  },
  found: { paddingLeft: 12, paddingRight: 6, borderRadius: RADIUS.control },
  words: { flex: 1 },
})
