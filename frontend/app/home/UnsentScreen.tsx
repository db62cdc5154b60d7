import type { ReactElement } from "react"

import { attempt } from "@/actions/attempt"
import * as review from "@/api/sync/set-aside"
import { syncNow } from "@/api/sync/sync"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Inline } from "@/components/Inline"
import { Notice } from "@/components/Notice"
import { Row } from "@/components/Row"
import { Screen } from "@/components/Screen"
import { SectionHeading } from "@/components/SectionHeading"
import { StateView } from "@/components/StateView"
import { type SetAside, useSyncStatus } from "@/hooks/useSyncStatus"
import { confirm } from "@/utils/ask"
import { counted } from "@/utils/words"

export function UnsentScreen(): ReactElement {
  const { isOnline, unsentCount, failedPhotos, setAside, offeredCount } =
    useSyncStatus()
  if (unsentCount + setAside.length + offeredCount === 0 && !failedPhotos)
    return (
      <StateView
        icon="cloud-done-outline"
        title="Everything is sent"
        message={
          isOnline
            ? undefined
            : "You're offline. What you change now is sent when you're back."
        }
      />
    )
  return (
    <Screen>
      {offeredCount > 0 && <RewindOffer count={offeredCount} />}
      {unsentCount > 0 && (
        <Row
          title={counted(unsentCount, "unsent change")}
          subtitle={
            isOnline
              ? "Sending…"
              : "Safe on this phone, and sent when you're back online."
          }
          trailing={
            <Button
              label="Send now"
              variant="plain"
              onPress={() => attempt(syncNow)}
            />
          }
        />
      )}
      {failedPhotos && (
        <Row
          title={`${counted(failedPhotos.count, "photo")} didn't upload`}
          subtitle="Still safe on this phone."
          trailing={
            <Button
              label="Retry"
              variant="plain"
              onPress={() => attempt(failedPhotos.retry)}
            />
          }
        />
      )}
      {setAside.length > 0 && <SectionHeading title="Set aside" />}
      {setAside.map((change) => (
        <SetAsideRow key={change.id} change={change} />
      ))}
    </Screen>
  )
}

type RewindOfferProps = { count: number }

function RewindOffer({ count }: RewindOfferProps): ReactElement {
  const changes = counted(count, "change")
  async function decline(): Promise<void> {
    if (
      await confirm({
        title: `Discard ${changes}?`,
        message: "This phone may hold the only copy.",
        action: "Discard",
        isDanger: true,
      })
    )
      await review.declineOffered()
  }
  return (
    <Block>
      <Notice
        title="The server went back in time"
        message={`It was probably restored from a backup, and lacks ${changes} that this phone has.`}
      />
      <Button
        label="Send them again"
        onPress={() => attempt(review.resendOffered)}
      />
      <Button
        label="Keep the server's version"
        variant="plain"
        onPress={() => attempt(decline)}
      />
    </Block>
  )
}

type SetAsideRowProps = { change: SetAside }

function SetAsideRow({ change }: SetAsideRowProps): ReactElement {
  const { id, title, reason, texts, dependants, retryLabel, needsReveal } =
    change
  async function retry(): Promise<void> {
    if (
      !needsReveal ||
      (await confirm({
        title: "Let friends see it?",
        message: reason,
        action: "Let friends see it",
      }))
    )
      await review.retrySetAside(id, { reveal: needsReveal })
  }
  async function discard(): Promise<void> {
    if (
      await confirm({
        title: "Discard this change?",
        message: [title, ...dependants].join("\n"),
        action: "Discard",
        isDanger: true,
      })
    )
      await review.discardSetAside(id)
  }
  return (
    <Row title={title} subtitle={reason}>
      {dependants.length > 0 && (
        <AppText variant="small" tone="muted">
          Waiting on it: {dependants.join("; ")}
        </AppText>
      )}
      {texts.map((text, index) => (
        <AppText key={index} selectable>
          {text}
        </AppText>
      ))}
      <Inline>
        {retryLabel ? (
          <Button
            label={retryLabel}
            variant="tinted"
            onPress={() => attempt(retry)}
          />
        ) : null}
        <Button
          label="Discard"
          variant="plain"
          isDanger
          onPress={() => attempt(discard)}
        />
      </Inline>
    </Row>
  )
}
