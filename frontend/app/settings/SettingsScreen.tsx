import type { ReactElement } from "react"

import { attempt } from "@/actions/attempt"
import { setDefaultVisibility } from "@/actions/saves/pocket-actions"
import { deleteAccount, signOut } from "@/api/session/session"
import { PushSetting } from "@/app/friends/PushSetting"
import { ExportRow } from "@/app/imports/ExportRow"
import { useStack } from "@/app/navigation/routes"
import { Avatar } from "@/app/shared/Avatar"
import { Icon } from "@/components/Icon"
import { Row } from "@/components/Row"
import { Screen } from "@/components/Screen"
import { SectionHeading } from "@/components/SectionHeading"
import { SwitchRow } from "@/components/SwitchRow"
import { usePockets } from "@/hooks/useRecords"
import { useSession } from "@/hooks/useSession"
import { useSyncStatus } from "@/hooks/useSyncStatus"
import { confirm } from "@/utils/ask"
import { counted } from "@/utils/words"

import { Attributions } from "./Attributions"

const CHEVRON = <Icon name="chevron-forward" size={18} />

async function askToSignOut(unsentCount: number): Promise<void> {
  const message =
    unsentCount > 0
      ? `${counted(unsentCount, "unsent change")} will wait on this phone until you sign in again.`
      : "Your places stay on the server."
  if (await confirm({ title: "Sign out?", message, action: "Sign out" }))
    await signOut()
}

async function askToDeleteAccount(): Promise<void> {
  const message =
    "Your saves, visits, photos, messages and friendships go at once, from the server and this phone. This can't be undone. To keep a copy, export your data first."
  if (
    await confirm({
      title: "Delete your account?",
      message,
      action: "Delete everything",
      isDanger: true,
    })
  )
    await deleteAccount()
}

export function SettingsScreen(): ReactElement | null {
  const stack = useStack()
  const { user, origin } = useSession()
  const pockets = usePockets()
  const { unsentCount, failedPhotoCount } = useSyncStatus()
  const waitingCount = unsentCount + failedPhotoCount
  if (!user) return null

  return (
    <Screen>
      <Row
        title={user.display_name ?? ""}
        subtitle={`@${user.handle}\n${user.email}`}
        leading={<Avatar user={user} size={56} />}
        accessory={CHEVRON}
        onPress={() => stack.navigate("EditProfile")}
      />
      <Row
        title="Password"
        accessory={CHEVRON}
        onPress={() => stack.navigate("Password")}
      />
      <PushSetting />

      <SectionHeading title="Pockets and privacy" />
      <Row
        title="Manage pockets"
        subtitle="Create, rename, delete or make private"
        accessory={CHEVRON}
        onPress={() => stack.navigate("ManagePockets")}
      />
      <SwitchRow
        label="New pockets are private"
        value={user.default_visibility === "private"}
        onChange={(on) =>
          attempt(() =>
            setDefaultVisibility(on ? "private" : "friends", pockets)
          )
        }
      />

      <SectionHeading title="Account" />
      <Row
        title="Import"
        subtitle="From Google Maps, TikTok, Instagram or a file"
        accessory={CHEVRON}
        onPress={() => stack.navigate("Import")}
      />
      <Row
        title="Sign out"
        subtitle={`Signed in at ${origin}`}
        onPress={() => attempt(() => askToSignOut(waitingCount))}
      />
      <ExportRow />
      <Row
        title="Delete account"
        isDanger
        onPress={() => attempt(askToDeleteAccount)}
      />

      <SectionHeading title="Place data" />
      <Attributions />
    </Screen>
  )
}
