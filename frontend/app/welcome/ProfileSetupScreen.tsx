import type { ReactElement } from "react"

import { attempt } from "@/actions/attempt"
import { signOut } from "@/api/session/session"
import { Button } from "@/components/Button"
import { Screen } from "@/components/Screen"

import { Masthead } from "./Masthead"
import { ProfileForm } from "./ProfileForm"

export function ProfileSetupScreen(): ReactElement {
  return (
    <Screen>
      <Masthead
        title="Set up your profile"
        message="This is how friends will see you."
      />
      <ProfileForm action="Continue" />
      <Button
        label="Use another account"
        variant="plain"
        onPress={() => attempt(signOut)}
      />
    </Screen>
  )
}
