import type { Share } from "@pocketlist/contract/records"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { attempt } from "@/actions/attempt"
import type { IntakeDraft } from "@/actions/intake/intake-draft"
import { dropPictures } from "@/actions/intake/shared-pictures"
import { Block } from "@/components/Block"
import { SectionHeading } from "@/components/SectionHeading"

import { TextAction } from "./TextAction"
import { PictureLines } from "./words/PictureLines"
import type { Taking } from "./words/taken-words"

type SharedPicturesProps = Taking & { share: Share; draft: IntakeDraft }

/** The user's screenshots and frames that have words in them. Of frames with the same words, one is enough. */
export function SharedPictures({
  share,
  draft: { pictures = [] },
  ...taking
}: SharedPicturesProps): ReactElement | null {
  const byWords = new Map(
    pictures.flatMap(({ id, text }) =>
      text?.lines.length
        ? [[text.lines.map((line) => line.text).join(), { id, text }]]
        : []
    )
  )
  if (byWords.size === 0) return null
  return (
    <>
      <SectionHeading
        title="Tap the name in the picture"
        trailing={
          share.url && (
            <View style={styles.remove}>
              <TextAction
                label="Remove"
                onPress={() => attempt(() => dropPictures(share))}
              />
            </View>
          )
        }
      />
      <Block>
        {Array.from(byWords.values(), (picture) => (
          <PictureLines key={picture.id} {...picture} {...taking} />
        ))}
      </Block>
    </>
  )
}

const styles = StyleSheet.create({ remove: { marginVertical: -12 } })
