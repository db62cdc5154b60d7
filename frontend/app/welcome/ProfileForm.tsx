import { type ReactElement, useState } from "react"
import { StyleSheet } from "react-native"

import { attempt } from "@/actions/attempt"
import { pickPhotos } from "@/api/photos/photo-picker"
import { uploadAvatar } from "@/api/photos/photos"
import { editProfile } from "@/api/session/session"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Field } from "@/components/Field"
import { Inline } from "@/components/Inline"
import { Notice } from "@/components/Notice"
import { Picture } from "@/components/Picture"
import { RADIUS, useTheme } from "@/constants/theme"
import { useAction } from "@/hooks/useAction"
import { useImageUri } from "@/hooks/useImageUri"
import { useSession } from "@/hooks/useSession"

type ProfileFormProps = { action: string; onDone?: () => void }

export function ProfileForm({
  action,
  onDone,
}: ProfileFormProps): ReactElement {
  const theme = useTheme()
  const { user } = useSession()
  const [name, setName] = useState(user?.display_name ?? "")
  const [handle, setHandle] = useState(user?.handle ?? "")
  // Undefined keeps the stored avatar, and null removes it.
  const [picked, setPicked] = useState<string | null>()
  const stored = useImageUri(user?.avatar_url ?? undefined)
  const avatar = picked === undefined ? stored : (picked ?? undefined)
  const { run, isBusy, error, field } = useAction("display_name", "handle")

  const pick = (): Promise<void> =>
    attempt(async () => {
      const [uri] = await pickPhotos("library", 1)
      if (uri) setPicked(uri)
    })
  const save = (): Promise<void> =>
    run(async () => {
      const avatar_file_id = picked && (await uploadAvatar(picked))
      await editProfile({
        display_name: name,
        handle: handle.replace(/^\s*@/, ""),
        avatar_file_id,
      })
      onDone?.()
    })

  return (
    <Block>
      <Inline>
        <Picture
          uri={avatar}
          alt="Your photo"
          size={72}
          icon="person"
          color={theme.accent}
          style={styles.avatar}
        />
        <Button
          label={avatar ? "Change photo" : "Add a photo"}
          variant="plain"
          onPress={pick}
        />
        {avatar ? (
          <Button
            label="Remove"
            variant="plain"
            isDanger
            onPress={() => setPicked(null)}
          />
        ) : null}
      </Inline>
      <Field
        label="Display name"
        value={name}
        onChangeText={setName}
        {...field("display_name")}
        autoComplete="name"
      />
      <Field
        label="Handle"
        hint="Friends find you by it. 3 to 20 letters, digits or _."
        value={handle}
        onChangeText={setHandle}
        {...field("handle")}
        autoCapitalize="none"
        autoCorrect={false}
        onSubmitEditing={save}
      />
      {error ? <Notice isError message={error} /> : null}
      <Button label={action} isBusy={isBusy} onPress={save} />
    </Block>
  )
}

const styles = StyleSheet.create({ avatar: { borderRadius: RADIUS.round } })
