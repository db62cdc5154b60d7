import { type SharedText, splitSharedLinks } from "@pocketlist/contract/links"
import { getStringAsync } from "expo-clipboard"
import { type ReactElement, useState } from "react"

import { tellsSpot } from "@/actions/saves/typed-place"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Field } from "@/components/Field"
import { useAction } from "@/hooks/useAction"

type LinkFieldProps = { onLinks: (shared: SharedText[]) => Promise<void> }

export function LinkField({ onLinks }: LinkFieldProps): ReactElement {
  const [typed, setTyped] = useState("")
  const [tried, setTried] = useState("")
  const { run, isBusy, error } = useAction()

  async function read(text: string): Promise<void> {
    setTried(text)
    const shared = splitSharedLinks(text)
    if (!shared[0]?.url && !tellsSpot(text))
      throw new Error(
        "There's no web link in that. A link starts with http:// or https://."
      )
    await onLinks(shared)
  }

  async function paste(): Promise<void> {
    setTried(typed)
    const text = await getStringAsync().catch(() => "")
    if (!text)
      throw new Error(
        "Nothing to paste. Copy the video's link, or paste it into the field."
      )
    setTyped(text)
    await read(text)
  }

  return (
    <Block>
      <Field
        label="Link"
        placeholder="https://"
        hint="From TikTok, Instagram, YouTube, Threads, a map or any page"
        value={typed}
        onChangeText={setTyped}
        onSubmitEditing={() => run(() => read(typed))}
        inputMode="url"
        enterKeyHint="go"
        autoCapitalize="none"
        autoCorrect={false}
        error={typed === tried ? error : undefined}
      />
      {typed.trim() ? (
        <Button
          label="Find the place"
          isBusy={isBusy}
          onPress={() => run(() => read(typed))}
        />
      ) : (
        <Button
          label="Paste"
          icon="clipboard-outline"
          isBusy={isBusy}
          onPress={() => run(paste)}
        />
      )}
    </Block>
  )
}
