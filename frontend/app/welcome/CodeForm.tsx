import type { CodeDelivery } from "@pocketlist/contract/api/accounts"
import { type ReactElement, type ReactNode, useState } from "react"

import { requestCode, verifyCode } from "@/api/session/session"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Field } from "@/components/Field"
import { Notice } from "@/components/Notice"
import { useAction } from "@/hooks/useAction"
import { notify } from "@/utils/notify"

type CodeFormProps = {
  email: string
  delivery: CodeDelivery
  needsPassword: boolean
  action: string
  onDone?: () => void
  children?: ReactNode
}

/** Proves an address with a code that was sent to it, and may set a password. */
export function CodeForm({
  email,
  delivery,
  needsPassword,
  action,
  onDone,
  children,
}: CodeFormProps): ReactElement {
  const [code, setCode] = useState("")
  const [password, setPassword] = useState("")
  const { run, isBusy, error, field } = useAction("code", "password")
  const resending = useAction()

  const verify = (): Promise<void> =>
    run(async () => {
      await verifyCode({
        email,
        code,
        password: needsPassword || password ? password : undefined,
      })
      onDone?.()
    })
  const resend = (): Promise<void> =>
    resending.run(() =>
      requestCode(email).then(() => notify("A new code is on its way."))
    )

  const whereabouts = {
    email: `Enter the 6-digit code that was sent to ${email}.`,
    terminal: `This server sends no email. The code for ${email} is printed in the terminal that runs it.`,
    demo: "This is a demo, so the code is 000000.",
  }[delivery]
  return (
    <Block>
      <Notice icon="mail-outline" message={whereabouts} />
      <Field
        label="Code"
        value={code}
        onChangeText={setCode}
        {...field("code")}
        inputMode="numeric"
        autoComplete="one-time-code"
        autoFocus
        onSubmitEditing={verify}
      />
      <Field
        label={needsPassword ? "New password" : "Set a password (optional)"}
        hint="At least 8 characters. Setting one signs out your other devices."
        value={password}
        onChangeText={setPassword}
        {...field("password")}
        secureTextEntry
        autoComplete="new-password"
        autoCapitalize="none"
        onSubmitEditing={verify}
      />
      {error ? <Notice isError message={error} /> : null}
      <Button label={action} isBusy={isBusy} onPress={verify} />
      {resending.error ? <Notice isError message={resending.error} /> : null}
      <Button
        label="Send a new code"
        variant="tinted"
        isBusy={resending.isBusy}
        onPress={resend}
      />
      {children}
    </Block>
  )
}
