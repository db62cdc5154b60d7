import { type ReactElement, useState } from "react"

import { sendMessage } from "@/actions/friends/friends"
import { syncNow } from "@/api/sync/sync"
import { shownSaves } from "@/app/home/shown-saves"
import { AppText } from "@/components/AppText"
import { Block } from "@/components/Block"
import { Notice } from "@/components/Notice"
import { PocketChip } from "@/components/PocketChip"
import { Row } from "@/components/Row"
import { SearchBox } from "@/components/SearchBox"
import { Sheet } from "@/components/Sheet"
import { useAction } from "@/hooks/useAction"
import { useSaves } from "@/hooks/useRecords"

type SuggestSheetProps = { userId: string; onClose: () => void }

const SHOWN = 20

export function SuggestSheet({
  userId,
  onClose,
}: SuggestSheetProps): ReactElement {
  const saves = useSaves()
  const [filter, setFilter] = useState("")
  const { run, error } = useAction()
  const shown = shownSaves(saves, undefined, filter).slice(0, SHOWN)

  async function suggest(placeId: string): Promise<void> {
    // The server may not have heard yet of a place that was just added.
    await syncNow()
    await sendMessage(userId, { place_id: placeId })
    onClose()
  }

  return (
    <Sheet title="Suggest a place" onClose={onClose}>
      <Block>
        <SearchBox
          label="Search your places"
          value={filter}
          onChangeText={setFilter}
        />
        {error ? <Notice isError title="Not sent" message={error} /> : null}
        {shown.length === 0 && (
          <AppText tone="muted">
            {saves.length === 0
              ? "Save a place first, then suggest it here."
              : "None of your places matches."}
          </AppText>
        )}
      </Block>
      {shown.map(({ id, place, pocket }) => (
        <Row
          key={id}
          title={place.name}
          subtitle={place.area ?? place.address}
          accessory={<PocketChip pocket={pocket} />}
          onPress={() => run(() => suggest(place.id))}
        />
      ))}
    </Sheet>
  )
}
