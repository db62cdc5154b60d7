export type PlaceIndexTables = {
  place_keys: { key: string; cell: number; place_id: string }
  place_words: { tile: number; word: string }
  areas: {
    name: string
    key: string
    lat: number
    lng: number
    place_count: number
  }
  place_index_version: { version: string }
}
