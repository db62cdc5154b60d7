import { Fragment, type ReactElement, useState } from "react"

import { FirstFew } from "@/app/friends/FirstFew"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Notice } from "@/components/Notice"
import { PocketChip } from "@/components/PocketChip"
import { Row } from "@/components/Row"
import { SearchBox } from "@/components/SearchBox"
import { Sheet } from "@/components/Sheet"
import { searchSaves } from "@/database/save-search"
import { useAction } from "@/hooks/useAction"
import { useSaves } from "@/hooks/useRecords"

type SuggestSheetProps = {
  onPick: (placeId: string) => Promise<void>
  onClose: () => void
}

export function SuggestSheet({
  onPick,
  onClose,
}: SuggestSheetProps): ReactElement {
  const saves = useSaves()
  const [filter, setFilter] = useState("")
  const [pickedId, setPickedId] = useState<string>()
  const { run, error } = useAction()
  const shown = searchSaves(saves, filter)

  return (
    <Sheet title="Suggest a place" onClose={onClose}>
      <Block>
        <SearchBox
          label="Search your places"
          value={filter}
          onChangeText={setFilter}
        />
        {shown.length === 0 && (
          <AppText tone="muted">
            {saves.length === 0
              ? "Save a place first, then suggest it here."
              : "None of your places matches."}
          </AppText>
        )}
      </Block>
      <FirstFew items={shown} count={20} more="More places">
        {({ id, place, pocket }) => (
          <Fragment key={id}>
            {error && id === pickedId ? (
              <Block>
                <Notice isError title="Not sent" message={error} />
              </Block>
            ) : null}
            <Row
              title={place.name}
              subtitle={place.area ?? place.address}
              accessory={<PocketChip pocket={pocket} />}
              onPress={() =>
                run(() => {
                  setPickedId(id)
                  return onPick(place.id)
                })
              }
            />
          </Fragment>
        )}
      </FirstFew>
    </Sheet>
  )
}
