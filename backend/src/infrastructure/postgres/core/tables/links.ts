import type { StatedPlace } from "@pocketlist/contract/api/places"
import type { ColumnType, Generated } from "kysely"

export type LinkTables = {
  link_readings: {
    key: string
    url: string
    title: string | null
    description: string | null
    location_hint: string | null
    place: ColumnType<StatedPlace | null, string | null, string | null>
    image_url: string | null
    thumbnail_id: string | null
    is_whole: boolean
    read_at: Generated<string>
  }
}
