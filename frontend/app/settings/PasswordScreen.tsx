import type { CodeDelivery } from "@pocketlist/contract/api/accounts"
import { type ReactElement, useState } from "react"

import { connectTo, requestCode } from "@/api/session/session"
import { useStack } from "@/app/navigation/routes"
import { CodeForm } from "@/app/welcome/CodeForm"
import { Button } from "@/components/Button"
import { Notice } from "@/components/Notice"
import { Screen } from "@/components/Screen"
import { StateView } from "@/components/StateView"
import { useAction } from "@/hooks/useAction"
import { useSession } from "@/hooks/useSession"
import { notify } from "@/utils/notify"

export function PasswordScreen(): ReactElement {
  const stack = useStack()
  const { origin, user } = useSession()
  const email = user?.email ?? ""
  const [delivery, setDelivery] = useState<CodeDelivery>()
  const { run, isBusy, error } = useAction()

  const sendCode = (): Promise<void> =>
    run(async () => {
      const codes = await connectTo(origin)
      await requestCode(email)
      setDelivery(codes)
    })
  function finish(): void {
    notify("Your password is set.")
    stack.goBack()
  }

  return (
    <Screen>
      {delivery ? (
        <CodeForm
          email={email}
          delivery={delivery}
          needsPassword
          action="Set password"
          onDone={finish}
        />
      ) : (
        <StateView
          icon="key-outline"
          title="Set or change your password"
          message={`First, a code proves that ${email} is yours.`}
        >
          {error ? <Notice isError message={error} /> : null}
          <Button label="Email me a code" isBusy={isBusy} onPress={sendCode} />
        </StateView>
      )}
    </Screen>
  )
}
