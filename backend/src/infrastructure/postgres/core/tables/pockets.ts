import type { LinkPlatform } from "@pocketlist/contract/api/links"
import type { Visibility } from "@pocketlist/contract/fields"
import type { PocketKind, RecordKind } from "@pocketlist/contract/records"
import type { Generated } from "kysely"

import type { FieldTimes } from "../../../../domain/last-write"

type Owned = { id: Generated<string>; owner_id: string }
type Editable = {
  field_times: Generated<FieldTimes>
  updated_at: Generated<string>
}

export type PocketTables = {
  pockets: Owned &
    Editable & {
      kind: PocketKind
      name: string
      visibility: Visibility
      sort: number
    }
  saves: Owned &
    Editable & {
      place_id: string
      origin_id: string | null
      pocket_id: string
      left_private_at: string | null
      note: Generated<string>
      created_at: Generated<string>
    }
  merged_saves: { id: string; save_id: string }
  video_links: Owned & {
    save_id: string
    url: string
    identity: string
    platform: LinkPlatform
    title: string | null
    description: string | null
    thumbnail_url: string | null
    read_after: string | null
    read_attempts: Generated<number>
    added_at: Generated<string>
  }
  visits: Owned &
    Editable & {
      save_id: string
      visited_on: string
      rating: number | null
      note: Generated<string>
      created_at: Generated<string>
    }
  photo_files: {
    id: string
    owner_id: string
    width: number | null
    height: number | null
    unused_since: string | null
  }
  photos: { visit_id: string; file_id: string; sort: number }
  shares: Owned & {
    url: string | null
    identity: string | null
    text: string
    created_at: Generated<string>
  }
  changes: {
    owner_id: string
    record_id: string
    kind: RecordKind
    number: number
    deleted: boolean
  }
  commits: {
    owner_id: string
    number: number
    tag: Generated<string>
    op_id: string | null
    record_id: string | null
  }
}
