import type { Share } from "@pocketlist/contract/records"
import type { ReactElement, ReactNode } from "react"
import { StyleSheet, Text, View } from "react-native"

import { nameOf } from "@/actions/intake/offers"
import { AppText } from "@/components/AppText"
import { IconButton } from "@/components/IconButton"
import { Inline } from "@/components/Inline"
import { Tappable } from "@/components/Tappable"
import { SPACE, TAP, useTheme } from "@/constants/theme"
import type { Intake } from "@/hooks/intake/useIntake"
import { openOutside } from "@/utils/open-outside"

import { captionOf, sourceOf } from "../link-words"
import { SharedThumbnail } from "../SharedThumbnail"
import { TextAction } from "./TextAction"
import { CaptionWords } from "./words/CaptionWords"
import type { Taking } from "./words/taken-words"

/** About a line of the caption's start fits before the marked words. */
const LEAD_IN = 28

type SharedCardProps = {
  share: Share
  intake: Intake
  /** Leaves room for search results or a form above the keyboard. */
  isCompact?: boolean
  /** Opens or closes the whole caption. */
  onToggle?: () => void
  /** There while the whole caption is open. */
  taking?: Taking
}

/** What was shared: the thumbnail, the caption with the words that name the place, and the way back to the video. */
export function SharedCard(props: SharedCardProps): ReactElement {
  const { share, intake, isCompact, onToggle, taking } = props
  const theme = useTheme()
  const { url } = share
  const { page, picks, offers } = intake
  const { noun } = sourceOf(page?.url ?? url)
  const opening = url && {
    label: `Open ${noun}`,
    icon:
      noun === "video" ? ("play-circle" as const) : ("open-outline" as const),
    onPress: () => openOutside(url),
  }
  const { title, caption } = captionOf(share, intake)
  const whole = [
    ...new Set([
      page && title,
      page?.description,
      page?.screen_text,
      share.text,
    ]),
  ]
    .filter(Boolean)
    .join("\n")
  const offer = picks[0] ?? offers[0]
  const quote = offer && (offer.quote ?? nameOf(offer))
  const lines = (isCompact ? 2 : 4) / (title ? 2 : 1)
  const canOpen = onToggle && whole !== ""
  const Words = canOpen ? Tappable : View
  return (
    <View style={[styles.card, { borderColor: theme.hairline }]}>
      <View style={styles.top}>
        <SharedThumbnail
          share={share}
          intake={intake}
          style={isCompact ? styles.smallThumbnail : styles.thumbnail}
        />
        <View style={styles.words}>
          <Words onPress={onToggle} style={styles.caption}>
            {title ? (
              <AppText variant="strong" numberOfLines={lines}>
                <Marked text={title} quote={quote} />
              </AppText>
            ) : null}
            <AppText
              variant="small"
              tone={title ? "muted" : "text"}
              numberOfLines={lines}
            >
              <Marked text={excerptOf(caption, quote, lines)} quote={quote} />
            </AppText>
          </Words>
          {!isCompact && (
            <Inline style={styles.actions}>
              {canOpen && (
                <TextAction
                  label={taking ? "Hide caption" : "Full caption"}
                  onPress={onToggle}
                />
              )}
              {opening ? <TextAction {...opening} /> : null}
            </Inline>
          )}
        </View>
        {opening && isCompact ? (
          <IconButton {...opening} color={theme.accent} />
        ) : null}
      </View>
      {taking && <CaptionWords caption={whole} quote={quote} {...taking} />}
    </View>
  )
}

/** Its lines run on, as captions are full of blank ones. It skips ahead if the quote would be cut off. */
function excerptOf(caption: string, quote = "", lines: number): string {
  const text = caption.replace(/\s+/g, " ")
  const at = text.indexOf(quote)
  if (at <= LEAD_IN * (lines - 1)) return text
  const leadIn = Array.from(text.slice(0, at)).slice(-LEAD_IN * (lines / 3))
  return `…${leadIn.join("").replace(/^\S*\s/, "")}${text.slice(at)}`
}

function Marked({ text, quote }: { text: string; quote?: string }): ReactNode {
  const theme = useTheme()
  const at = quote ? text.indexOf(quote) : -1
  if (!quote || at < 0) return text
  const colors = { color: theme.text, backgroundColor: theme.accentFill }
  return (
    <>
      {text.slice(0, at)}
      <Text testID="quote" style={[styles.quote, colors]}>
        {quote}
      </Text>
      {text.slice(at + quote.length)}
    </>
  )
}

const styles = StyleSheet.create({
  card: {
    paddingHorizontal: SPACE.edge,
    paddingTop: SPACE.sm,
    paddingBottom: SPACE.md,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  top: { flexDirection: "row", alignItems: "flex-start", gap: SPACE.md },
  thumbnail: { width: 88, height: 120 },
  smallThumbnail: { width: TAP, height: TAP },
  words: { flex: 1, alignSelf: "stretch" },
  caption: { flexGrow: 1, gap: 2, minHeight: TAP },
  quote: { fontWeight: "600" },
  actions: { justifyContent: "space-between", rowGap: 0, marginBottom: -10 },
})
