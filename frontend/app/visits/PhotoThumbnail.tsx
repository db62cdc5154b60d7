import { photoPath } from "@pocketlist/contract/api/photos"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import { ServerPicture } from "@/app/shared/ServerPicture"
import { AppText } from "@/components/AppText"
import { Icon } from "@/components/Icon"
import { Tappable } from "@/components/Tappable"
import { OVERLAY, RADIUS, SPACE, TAP, useTheme } from "@/constants/theme"
import { type UploadStatus, useUpload } from "@/hooks/useUpload"

type PhotoThumbnailProps = {
  fileId: string
  label: string
  size: number
  onPress: () => void
}

/** A visit's photo, with how far its upload has got. */
export function PhotoThumbnail({
  fileId,
  label,
  size,
  onPress,
}: PhotoThumbnailProps): ReactElement {
  const upload = useUpload(fileId)
  return (
    <View>
      <Tappable aria-label={label} onPress={onPress}>
        <ServerPicture path={photoPath(fileId, "thumb")} size={size} />
      </Tappable>
      {upload?.state === "failed" ? (
        <RetryBadge upload={upload} label={label} />
      ) : (
        upload && <Progress upload={upload} label={label} />
      )}
    </View>
  )
}

type UploadProps = { upload: UploadStatus; label: string }

function Progress({ upload, label }: UploadProps): ReactElement {
  const percent = Math.round(upload.progress * 100)
  const isSending = upload.state === "sending"
  return (
    <View
      accessible
      role="progressbar"
      aria-label={`${label}: ${isSending ? "uploading" : "waiting to upload"}`}
      aria-valuenow={percent}
      style={[styles.progress, isSending && styles.stretched]}
    >
      <Icon name="cloud-upload" size={14} color={OVERLAY.white} />
      {isSending && (
        <View style={styles.track}>
          <View style={[styles.sent, { width: `${percent}%` }]} />
        </View>
      )}
    </View>
  )
}

function RetryBadge({ upload, label }: UploadProps): ReactElement {
  const theme = useTheme()
  return (
    <Tappable
      aria-label={`Retry: ${label} didn't upload`}
      onPress={() => attempt(upload.retry)}
      style={styles.retry}
    >
      <View style={[styles.badge, { backgroundColor: theme.danger }]}>
        <Icon name="refresh" size={13} color={theme.onAccent} />
        <AppText
          variant="small"
          tone="onAccent"
          maxFontSizeMultiplier={1.1}
          style={styles.word}
        >
          Retry
        </AppText>
      </View>
    </Tappable>
  )
}

const styles = StyleSheet.create({
  progress: {
    position: "absolute",
    left: SPACE.xs,
    bottom: SPACE.xs,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.xs,
    padding: SPACE.xs,
    borderRadius: RADIUS.round,
    backgroundColor: OVERLAY.scrim,
    pointerEvents: "none",
  },
  stretched: { right: SPACE.xs, paddingRight: SPACE.sm },
  track: {
    flex: 1,
    height: 4,
    borderRadius: 2,
    backgroundColor: OVERLAY.scrim,
  },
  sent: { height: 4, borderRadius: 2, backgroundColor: OVERLAY.white },
  retry: {
    position: "absolute",
    left: 0,
    right: 0,
    bottom: 0,
    height: TAP,
    justifyContent: "flex-end",
    padding: SPACE.xs,
  },
  badge: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: 2,
    paddingVertical: 2,
    borderRadius: RADIUS.round,
  },
  word: { fontWeight: "600" },
})
