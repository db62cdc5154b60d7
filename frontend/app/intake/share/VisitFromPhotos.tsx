import type { Share } from "@pocketlist/contract/records"
import type { ReactElement } from "react"
import { ActivityIndicator } from "react-native"

import { attempt } from "@/actions/attempt"
import { beginVisitFrom } from "@/actions/intake/intake"
import { useStack } from "@/app/navigation/routes"
import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { useTheme } from "@/constants/theme"
import type { Intake } from "@/hooks/intake/useIntake"
import type { ShareLookup } from "@/hooks/intake/useLookup"
import { useAction } from "@/hooks/useAction"

type VisitFromPhotosProps = {
  share: Share
  lookup: ShareLookup
  intake: Intake
}

/** A picture that was shared by itself may be the user's own photo of a meal. */
export function VisitFromPhotos({
  share,
  lookup,
  intake: { draft },
}: VisitFromPhotosProps): ReactElement | null {
  const theme = useTheme()
  const stack = useStack()
  const { run, isBusy } = useAction()
  const count = draft.pictures?.length ?? 0
  if (share.url || draft.isVideoFile || count === 0) return null

  const isReady = !lookup.isPreparing && !isBusy
  async function begin(): Promise<void> {
    stack.replace("LogVisit", { mealId: await beginVisitFrom(share) })
  }
  return (
    <Row
      title={`Log a visit with ${count === 1 ? "this photo" : "these photos"}`}
      leading={<Icon name="restaurant-outline" color={theme.accent} />}
      accessory={
        isReady ? (
          <Icon name="chevron-forward" size={18} />
        ) : (
          <ActivityIndicator aria-label="Adding photos" />
        )
      }
      onPress={isReady ? () => run(() => attempt(begin)) : undefined}
    />
  )
}
