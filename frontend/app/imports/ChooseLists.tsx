import { type FoundList, placesOf } from "@pocketlist/contract/imports/lists"
import { type ReactElement, useState } from "react"

import type { ChosenFile } from "@/actions/imports/files"
import { startImport } from "@/actions/imports/import-job"
import { ChoiceMark } from "@/app/intake/ChoiceMark"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Notice } from "@/components/Notice"
import { Row } from "@/components/Row"
import { Screen } from "@/components/Screen"
import { SectionHeading } from "@/components/SectionHeading"
import { useAction } from "@/hooks/useAction"
import { counted } from "@/utils/words"

import { placesAndLinks } from "./job-words"

type ChooseListsProps = { file: ChosenFile; onClose: () => void }

export function ChooseLists({ file, onClose }: ChooseListsProps): ReactElement {
  const { lists, damaged } = file
  const [ticked, setTicked] = useState(lists)
  const { run, isBusy, error } = useAction()
  const isAll = ticked.length === lists.length
  const toggle = (list: FoundList): void =>
    setTicked(lists.filter((one) => ticked.includes(one) !== (one === list)))

  return (
    <Screen
      footer={
        <>
          {error ? <Notice isError message={error} /> : null}
          <Button
            label={
              ticked[0]
                ? `Import ${counted(ticked.length, "list")}`
                : "Tick a list to import"
            }
            disabled={ticked.length === 0}
            isBusy={isBusy}
            onPress={() => run(() => startImport(ticked).then(onClose))}
          />
          <Button
            label="Choose another file"
            variant="plain"
            onPress={onClose}
          />
        </>
      }
    >
      <Block>
        <AppText variant="strong">{file.name}</AppText>
        <AppText variant="small" tone="muted">
          Each list of places becomes a private pocket, and links go to To sort.
          Your friends see none of it.
        </AppText>
        {damaged.map(({ name, reason }) => (
          <Notice
            key={name}
            isError
            title={`Couldn't read ${name}`}
            message={reason}
          />
        ))}
      </Block>
      <SectionHeading
        title={`${counted(lists.length, "list")} found`}
        trailing={
          <Button
            variant="plain"
            label={isAll ? "Untick all" : "Tick all"}
            onPress={() => setTicked(isAll ? [] : lists)}
          />
        }
      />
      {lists.map((list, at) => (
        <Row
          key={at}
          role="checkbox"
          aria-checked={ticked.includes(list)}
          title={list.name}
          subtitle={placesAndLinks(placesOf(list).length, list.links.length)}
          accessory={
            <ChoiceMark mark="checkbox" isChosen={ticked.includes(list)} />
          }
          onPress={() => toggle(list)}
        />
      ))}
    </Screen>
  )
}
