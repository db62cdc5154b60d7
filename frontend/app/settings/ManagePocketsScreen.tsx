import type { Pocket } from "@pocketlist/contract/records"
import { type ReactElement, useState } from "react"

import { attempt } from "@/actions/attempt"
import { deletePocket, setVisibility } from "@/actions/saves/pocket-actions"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Button } from "@/components/Button"
import { Icon } from "@/components/Icon"
import { IconButton } from "@/components/IconButton"
import { POCKET_ICONS } from "@/components/pocket-look"
import { Row } from "@/components/Row"
import { Screen } from "@/components/Screen"
import { SectionHeading } from "@/components/SectionHeading"
import { Toggle } from "@/components/SwitchRow"
import { pocketColor, useTheme } from "@/constants/theme"
import { usePockets, useSaves } from "@/hooks/useRecords"
import { ask } from "@/utils/ask"
import { counted, dotted } from "@/utils/words"

import { PocketNameSheet } from "./PocketNameSheet"

export function ManagePocketsScreen(): ReactElement {
  const theme = useTheme()
  const pockets = usePockets()
  const saves = useSaves()
  const [naming, setNaming] = useState<{ pocket?: Pocket }>()
  const countIn = ({ id }: Pocket): number =>
    saves.filter(({ pocket }) => pocket.id === id).length

  async function openMenu(pocket: Pocket): Promise<void> {
    const choice = await ask({
      title: pocket.name,
      choices: [
        { label: "Rename", value: "rename", icon: "pencil-outline" },
        {
          label: "Delete",
          value: "delete",
          icon: "trash-outline",
          isDanger: true,
        },
      ],
    })
    const want = pockets.find(({ kind }) => kind === "want")
    if (choice === "rename") setNaming({ pocket })
    if (choice === "delete" && want)
      await deletePocket(pocket, countIn(pocket), want)
  }

  return (
    <Screen
      footer={
        <Button label="New pocket" icon="add" onPress={() => setNaming({})} />
      }
    >
      <SectionHeading
        title="Pocket"
        trailing={
          <AppText variant="label" tone="muted">
            Private
          </AppText>
        }
      />
      {pockets.map((pocket) => {
        const isPrivate = pocket.visibility === "private"
        return (
          <Row
            key={pocket.id}
            title={pocket.name}
            subtitle={dotted(
              counted(countIn(pocket), "place"),
              isPrivate ? "Only you" : "Friends see it"
            )}
            leading={
              <Icon
                name={POCKET_ICONS[pocket.kind]}
                color={pocketColor(theme, pocket)}
              />
            }
            trailing={
              <>
                {pocket.kind === "custom" && (
                  <IconButton
                    icon="ellipsis-horizontal"
                    label={`Rename or delete ${pocket.name}`}
                    onPress={() => attempt(() => openMenu(pocket))}
                  />
                )}
                <Toggle
                  label={`${pocket.name} is private`}
                  value={isPrivate}
                  onChange={(on) =>
                    attempt(() =>
                      setVisibility(pocket, on ? "private" : "friends")
                    )
                  }
                />
              </>
            }
          />
        )
      })}
      <Block>
        <AppText variant="small" tone="muted">
          Friends see the places, links, ratings and visit dates in a pocket
          that isn&apos;t private. They see a visit&apos;s note and photos only
          if you turn on “Show to friends” for it.
        </AppText>
      </Block>
      {naming && (
        <PocketNameSheet
          pocket={naming.pocket}
          onClose={() => setNaming(undefined)}
        />
      )}
    </Screen>
  )
}
