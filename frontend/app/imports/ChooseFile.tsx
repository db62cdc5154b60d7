import type { ReactElement } from "react"

import { chooseExport, type ChosenFile } from "@/actions/imports/files"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Icon, type IconName } from "@/components/Icon"
import { Notice } from "@/components/Notice"
import { Row } from "@/components/Row"
import { Screen } from "@/components/Screen"
import { useAction } from "@/hooks/useAction"

const SOURCES: { name: string; icon: IconName; where: string }[] = [
  {
    name: "Google Maps",
    icon: "logo-google",
    where: "At takeout.google.com, tick only Saved and Maps (your places).",
  },
  {
    name: "TikTok",
    icon: "logo-tiktok",
    where: "Settings and privacy › Account › Download your data. Choose JSON.",
  },
  {
    name: "Instagram",
    icon: "logo-instagram",
    where:
      "Accounts Center › Your information and permissions › Export. Tick only Saved, as JSON.",
  },
  {
    name: "YouTube",
    icon: "logo-youtube",
    where: "At takeout.google.com, tick YouTube, and in it only playlists.",
  },
  {
    name: "Mapstr and others",
    icon: "document-text-outline",
    where:
      "A GeoJSON file, such as Mapstr's or Pocketlist's, or any text file of links.",
  },
]

type ChooseFileProps = { onChosen: (file?: ChosenFile) => void }

export function ChooseFile({ onChosen }: ChooseFileProps): ReactElement {
  const { run, isBusy, error } = useAction()
  return (
    <Screen
      footer={
        <>
          {error ? (
            <Notice isError title="Couldn't import that file" message={error} />
          ) : null}
          <Button
            label="Choose a file"
            isBusy={isBusy}
            onPress={() => run(() => chooseExport().then(onChosen))}
          />
        </>
      }
    >
      <Block>
        <AppText>
          Download your data from the other app, then choose the file here. It
          is read on this phone, and only the lists that you tick leave it.
        </AppText>
      </Block>
      {SOURCES.map(({ name, icon, where }) => (
        <Row key={name} title={name} leading={<Icon name={icon} size={24} />}>
          <AppText variant="small" tone="muted">
            {where}
          </AppText>
        </Row>
      ))}
    </Screen>
  )
}
