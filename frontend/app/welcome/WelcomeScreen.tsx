import { accounts, type CodeDelivery } from "@pocketlist/contract/api/accounts"
import { type ReactElement, useState } from "react"

import { validated } from "@/api/client"
import {
  connectTo,
  requestCode,
  signInWithPassword,
} from "@/api/session/session"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Field } from "@/components/Field"
import { Notice } from "@/components/Notice"
import { Screen } from "@/components/Screen"
import { useAction } from "@/hooks/useAction"
import { useShares } from "@/hooks/useRecords"
import { useSession } from "@/hooks/useSession"
import { counted } from "@/utils/words"

import { CodeForm } from "./CodeForm"
import { Masthead } from "./Masthead"

export function WelcomeScreen(): ReactElement {
  const { origin } = useSession()
  const waiting = useShares().length
  const [address, setAddress] = useState(origin)
  const [email, setEmail] = useState("")
  const [password, setPassword] = useState("")
  const [usesPassword, setUsesPassword] = useState(false)
  const [delivery, setDelivery] = useState<CodeDelivery>()
  const { run, isBusy, error, field } = useAction(
    "address",
    "email",
    "password"
  )

  const sendCode = (): Promise<void> =>
    run(async () => {
      const codes = await connectTo(address)
      await requestCode(email)
      setDelivery(codes)
    })
  const enterCode = (): Promise<void> =>
    run(async () => {
      validated(accounts.requestCode.body, { email })
      setDelivery(await connectTo(address))
    })
  const signIn = (): Promise<void> =>
    run(async () => {
      await connectTo(address)
      await signInWithPassword({ email, password })
    })

  if (delivery)
    return (
      <Screen>
        <Masthead
          title="Enter your code"
          message="It works once, for 10 minutes."
        />
        <CodeForm
          email={email.trim()}
          delivery={delivery}
          needsPassword={usesPassword}
          action="Continue"
        >
          <Button
            label="Use another email"
            variant="plain"
            onPress={() => setDelivery(undefined)}
          />
        </CodeForm>
      </Screen>
    )

  return (
    <Screen>
      <Masthead
        title="Pocketlist"
        message="Saw a restaurant in a video? Share it here, and it's in your pocket when you're hungry."
      />
      <Block>
        {waiting > 0 && (
          <Notice
            icon="link"
            message={`${counted(waiting, "shared link")} kept. Sign in to sort ${waiting === 1 ? "it" : "them"}.`}
          />
        )}
        <Field
          label="Email"
          hint={
            usesPassword
              ? undefined
              : "New here? The same code creates your account."
          }
          placeholder="you@example.com"
          value={email}
          onChangeText={setEmail}
          {...field("email")}
          inputMode="email"
          autoComplete="email"
          autoCapitalize="none"
          autoCorrect={false}
          onSubmitEditing={usesPassword ? undefined : sendCode}
        />
        {usesPassword && (
          <Field
            label="Password"
            value={password}
            onChangeText={setPassword}
            {...field("password")}
            secureTextEntry
            autoComplete="current-password"
            autoCapitalize="none"
            onSubmitEditing={signIn}
          />
        )}
        {error ? <Notice isError message={error} /> : null}
        <Button
          label={usesPassword ? "Sign in" : "Email me a code"}
          isBusy={isBusy}
          onPress={usesPassword ? signIn : sendCode}
        />
        <Button
          label={usesPassword ? "Use a code instead" : "Use a password"}
          variant="tinted"
          onPress={() => setUsesPassword(!usesPassword)}
        />
        {usesPassword && (
          <Button
            label="Forgot your password?"
            variant="plain"
            onPress={sendCode}
          />
        )}
        <Button label="I have a code" variant="plain" onPress={enterCode} />
      </Block>
      <Block>
        <Field
          label="Server address"
          hint="Use the same server as your friends."
          placeholder="https://food.example.com"
          value={address}
          onChangeText={setAddress}
          {...field("address")}
          inputMode="url"
          autoCapitalize="none"
          autoCorrect={false}
        />
      </Block>
    </Screen>
  )
}
