import type { Message } from "@pocketlist/contract/api/friends"
import { isSample, type Place } from "@pocketlist/contract/api/places"
import { findLinks } from "@pocketlist/contract/links"
import type { ReactElement, ReactNode } from "react"
import { StyleSheet, Text, View } from "react-native"

import { AppText } from "@/components/AppText"
import { Picture } from "@/components/Picture"
import { Tappable } from "@/components/Tappable"
import { SPACE, TAP, useTheme } from "@/constants/theme"
import { formatAgo } from "@/utils/dates"
import { openOutside } from "@/utils/open-outside"
import { dotted } from "@/utils/words"

type MessageBubbleProps = {
  message: Message
  isOwn: boolean
  onPlacePress: (placeId: string) => void
}

export function MessageBubble({
  message,
  isOwn,
  onPlacePress,
}: MessageBubbleProps): ReactElement {
  const theme = useTheme()
  const { text, place, created_at } = message
  return (
    <View style={[styles.message, isOwn && styles.own]}>
      {place && (
        <PlaceCard place={place} onPress={() => onPlacePress(place.id)} />
      )}
      {text ? (
        <View
          style={[
            styles.bubble,
            { backgroundColor: isOwn ? theme.accent : theme.fill },
          ]}
        >
          <AppText selectable tone={isOwn ? "onAccent" : "text"}>
            {withLinks(text)}
          </AppText>
        </View>
      ) : null}
      {!place && !text && (
        <AppText tone="muted">This place is no longer shared.</AppText>
      )}
      <AppText variant="small" tone="muted">
        {dotted(isOwn && "You", formatAgo(created_at))}
      </AppText>
    </View>
  )
}

function withLinks(text: string): ReactNode[] {
  const links = findLinks(text)
  return [
    text.slice(0, links[0]?.start),
    ...links.flatMap(({ url, start, end }, index) => [
      <Text
        key={start}
        role="link"
        style={styles.link}
        onPress={() => openOutside(url)}
      >
        {text.slice(start, end)}
      </Text>,
      text.slice(end, links[index + 1]?.start),
    ]),
  ]
}

function PlaceCard({
  place,
  onPress,
}: {
  place: Place
  onPress: () => void
}): ReactElement {
  const theme = useTheme()
  return (
    <Tappable
      onPress={onPress}
      style={[
        styles.bubble,
        styles.card,
        { backgroundColor: theme.surface, borderColor: theme.hairline },
      ]}
    >
      <Picture size={TAP} icon="restaurant" color={theme.accent} />
      <View style={styles.words}>
        <AppText variant="strong">{place.name}</AppText>
        <AppText variant="small" tone="muted">
          {dotted(place.area, place.category, isSample(place) && "Sample")}
        </AppText>
      </View>
    </Tappable>
  )
}

const styles = StyleSheet.create({
  message: {
    alignItems: "flex-start",
    gap: 2,
    paddingHorizontal: SPACE.edge,
    paddingVertical: 6,
  },
  own: { alignItems: "flex-end" },
  bubble: {
    maxWidth: "85%",
    paddingHorizontal: 12,
    paddingVertical: SPACE.sm,
    borderRadius: 16,
  },
  card: {
    flexDirection: "row",
    alignItems: "center",
    gap: 10,
    paddingLeft: SPACE.sm,
    borderWidth: 1,
  },
  link: { textDecorationLine: "underline" },
  words: { flexShrink: 1 },
})
