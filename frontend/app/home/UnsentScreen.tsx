import type { ReactElement } from "react"

import { attempt } from "@/actions/attempt"
import { retryUploads } from "@/api/photos/photos"
import * as review from "@/api/sync/set-aside"
import { syncOrFail } from "@/api/sync/sync"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Inline } from "@/components/Inline"
import { Notice } from "@/components/Notice"
import { Row } from "@/components/Row"
import { Screen } from "@/components/Screen"
import { SectionHeading } from "@/components/SectionHeading"
import { StateView } from "@/components/StateView"
import { useAction } from "@/hooks/useAction"
import {
  type SetAside,
  type Unsent,
  useSyncStatus,
} from "@/hooks/useSyncStatus"
import { confirm } from "@/utils/ask"
import { counted, dotted } from "@/utils/words"

/** An import may leave thousands waiting. */
const MOST_ROWS = 50

export function UnsentScreen(): ReactElement {
  const { isOnline, unsent, unsentCount, setAside, offeredCount } =
    useSyncStatus()
  if (unsent.length + setAside.length + offeredCount === 0)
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
    <Screen footer={unsentCount > 0 && <SendNow />}>
      {offeredCount > 0 && <RewindOffer count={offeredCount} />}
      {setAside.length > 0 && <SectionHeading title="To review" />}
      {setAside.slice(0, MOST_ROWS).map((change) => (
        <SetAsideRow key={change.id} change={change} />
      ))}
      <Rest of={setAside} />
      {unsent.length > 0 && (
        <SectionHeading title="Safe on this phone until sent" />
      )}
      {unsent.slice(0, MOST_ROWS).map((change) => (
        <UnsentRow key={change.id} change={change} />
      ))}
      <Rest of={unsent} />
    </Screen>
  )
}

function Rest({ of: { length } }: { of: unknown[] }): ReactElement | null {
  if (length <= MOST_ROWS) return null
  return <Row title={`and ${counted(length - MOST_ROWS, "more change")}`} />
}

function SendNow(): ReactElement {
  const { run, isBusy, error } = useAction()
  return (
    <>
      {error ? <Notice isError message={error} /> : null}
      <Button
        label="Send now"
        isBusy={isBusy}
        onPress={() => run(syncOrFail)}
      />
    </>
  )
}

function UnsentRow({ change }: { change: Unsent }): ReactElement {
  const { title, photoCount, failedIds, reason } = change
  const hasFailed = failedIds.length > 0
  const photos = hasFailed
    ? `${counted(failedIds.length, "photo")} didn't upload`
    : photoCount > 0 && `${counted(photoCount, "photo")} to upload`
  return (
    <Row
      title={title}
      subtitle={dotted(photos, reason)}
      trailing={
        hasFailed && (
          <Button
            label="Retry"
            variant="plain"
            onPress={() => attempt(() => retryUploads(failedIds))}
          />
        )
      }
    />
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
    const { length } = change.fileIds
    const photos =
      length > 0 ? [`Its ${counted(length, "photo")} will be deleted too.`] : []
    if (
      await confirm({
        title: "Discard this change?",
        message: [title, ...dependants, ...photos].join("\n"),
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
