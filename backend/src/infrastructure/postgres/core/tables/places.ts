import type { ColumnType, Generated } from "kysely"

export type PlaceTables = {
  places: {
    id: Generated<string>
    provider_id: string | null
    name: string
    alt_names: Generated<string[]>
    address: Generated<string>
    area: string | null
    lat: number
    lng: number
    category: string | null
    website: string | null
    instagram: string | null
    approximate: Generated<boolean>
    listed: Generated<boolean>
    created_by: string | null
    origin_id: string | null
    field_times: ColumnType<
      Record<string, string> | null,
      string | undefined,
      string
    >
    created_at: Generated<string>
    import_id: number | null
    import_row: number | null
    cell: number | null
    keys: Generated<string[]>
    terms: Generated<string>
    sketch: string | null
  }
  place_imports: {
    id: Generated<number>
    edition_of: number | null
    source: string
    file_name: string
    attribution: string | null
    finished_at: string | null
  }
}
