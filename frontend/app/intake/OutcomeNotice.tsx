import type { Share } from "@pocketlist/contract/records"
import type { ReactElement } from "react"
import { StyleSheet } from "react-native"

import type { IntakeDraft } from "@/actions/intake/intake"
import { isOffline, messageOf } from "@/api/client"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import type { IconName } from "@/components/Icon"
import { Notice } from "@/components/Notice"
import { Tappable } from "@/components/Tappable"
import { TAP } from "@/constants/theme"
import type { LookupQuery } from "@/hooks/useLookup"

type OutcomeNoticeProps = {
  share: Share
  lookup: LookupQuery
  draft: IntakeDraft
}

type Outcome = {
  icon: IconName
  title?: string
  message: string
  canRetry?: boolean
}

/** Says why there is no match to offer, and what to do. */
export function OutcomeNotice(props: OutcomeNoticeProps): ReactElement | null {
  const outcome = outcomeOf(props)
  if (!outcome) return null
  const { canRetry, ...words } = outcome
  return (
    <Block style={styles.block}>
      <Notice {...words}>
        {canRetry && (
          <Tappable
            disabled={props.lookup.isFetching}
            onPress={() => props.lookup.refetch()}
            style={styles.retry}
          >
            <AppText variant="label" tone="accent">
              Try again
            </AppText>
          </Tappable>
        )}
      </Notice>
    </Block>
  )
}

export function outcomeOf({
  share,
  lookup,
  draft,
}: OutcomeNoticeProps): Outcome | undefined {
  const { data, error } = lookup
  const hasMatch = Boolean(data?.candidates.length || data?.draft)
  if (!share.url && (draft.isVideoFile || !share.text))
    return {
      icon: "videocam-outline",
      title: "The video file is not kept",
      message:
        "Search for the place. To keep a video with it, share the video's link.",
    }
  if (!data && isOffline(error))
    return {
      icon: "cloud-offline-outline",
      title: "You're offline",
      message:
        "This waits in To sort, and will be read when you're back online.",
    }
  if (!data && error)
    return {
      icon: "warning-outline",
      title: "Couldn't read this link",
      message: messageOf(error),
      canRetry: true,
    }
  if (share.url && hasMatch && !data?.page)
    return {
      icon: "eye-off-outline",
      message: "Couldn't read this link, so this is from the words shared.",
    }
  if (data && share.url && !data.page)
    return {
      icon: "eye-off-outline",
      title: "Couldn't read this link",
      message: "The link is kept, and goes with the place that you choose.",
      canRetry: true,
    }
  if (!data || hasMatch) return undefined
  return share.url
    ? {
        icon: "search",
        title: "No place found in the caption",
        message:
          "If the video shows the name, search for it. The link is kept.",
      }
    : {
        icon: "search",
        title: "No link in what you shared",
        message:
          "Pocketlist reads links that start with http:// or https://. You can search for the place instead.",
      }
}

const styles = StyleSheet.create({
  block: { paddingBottom: 0 },
  retry: {
    alignSelf: "flex-start",
    justifyContent: "center",
    minHeight: TAP,
    marginVertical: -10,
  },
})
