// Written by `npm run db:types`.
import type { FieldTimes } from "../../../domain/last-write"
import type { StatedPlace } from "@pocketlist/contract/api/places"
import type { ColumnType } from "kysely"

export type ActivityType = "rated" | "saved" | "visited"

export type FriendshipStatus = "accepted" | "declined" | "pending"

export type Generated<T> =
  T extends ColumnType<infer S, infer I, infer U>
    ? ColumnType<S, I | undefined, U>
    : ColumnType<T, T | undefined, T>

export type Json = JsonValue

export type JsonArray = JsonValue[]

export type JsonObject = {
  [x: string]: JsonValue | undefined
}

export type JsonPrimitive = boolean | number | string | null

export type JsonValue = JsonArray | JsonObject | JsonPrimitive

export type LinkPlatform =
  "instagram" | "other" | "threads" | "tiktok" | "youtube"

export type PocketKind = "custom" | "recommended" | "visited" | "want"

export type PushType = "digest" | "friend_accepted" | "friend_request"

export type RecordKind = "links" | "pockets" | "saves" | "shares" | "visits"

export type Visibility = "friends" | "private"

export interface ActivityEvents {
  actor_id: string
  created_at: Generated<string>
  id: Generated<string>
  rating: number | null
  save_id: string
  type: ActivityType
  visit_id: string | null
}

export interface Areas {
  key: string
  lat: number
  lng: number
  name: string
  place_count: number
}

export interface Changes {
  deleted: Generated<boolean>
  kind: RecordKind
  number: number
  owner_id: string
  record_id: string
}

export interface Commits {
  created_at: Generated<string>
  number: number
  op_id: string | null
  owner_id: string
  record_id: string | null
  tag: Generated<string>
}

export interface Devices {
  platform: string
  session_id: string
  token: string
  updated_at: Generated<string>
  user_id: string
}

export interface Digests {
  sent_at: string
  user_id: string
}

export interface Friends {
  friend_id: string
  viewer_id: string
}

export interface Friendships {
  addressee_id: string
  created_at: Generated<string>
  earlier_decline_at: string | null
  id: Generated<string>
  requester_id: string
  responded_at: string | null
  status: Generated<FriendshipStatus>
}

export interface IssuedTokens {
  token_hash: string
  user_id: string | null
}

export interface LinkMetadata {
  area_tag: string | null
  author: string | null
  description: string | null
  image_url: string | null
  is_whole: boolean
  key: string
  location_hint: string | null
  location_tag: string | null
  owner_id: string | null
  place: ColumnType<StatedPlace | null, string | null, string | null>
  read_at: Generated<string>
  screen_text: string | null
  slide_urls: Generated<string[]>
  subtitles_url: string | null
  thumbnail_id: string | null
  title: string | null
  transcript: string | null
  url: string
}

export interface LinkPictures {
  key: string
  named: number
  pictures: Json
}

export interface MergedSaves {
  id: string
  save_id: string
}

export interface Messages {
  created_at: Generated<string>
  id: Generated<string>
  place_id: string | null
  recipient_id: string
  sender_id: string
  text: Generated<string>
  unread: Generated<boolean>
}

export interface Migrations {
  name: string
}

export interface PhotoFiles {
  bytes: number | null
  height: number | null
  id: string
  owner_id: string
  unused_since: string | null
  width: number | null
}

export interface Photos {
  file_id: string
  sort: number
  visit_id: string
}

export interface PlaceImports {
  attribution: string | null
  edition_of: number | null
  file_name: string
  finished_at: string | null
  id: Generated<number>
  source: string
}

export interface PlaceIndexVersion {
  version: string
}

export interface PlaceKeys {
  cell: number
  key: string
  place_id: string
}

export interface Places {
  address: Generated<string>
  alt_names: Generated<string[]>
  approximate: Generated<boolean>
  area: string | null
  category: string | null
  cell: number | null
  created_at: Generated<string>
  created_by: string | null
  field_times: ColumnType<FieldTimes | null, string | undefined, string>
  folded_name: string | null
  hours: string | null
  id: Generated<string>
  import_id: number | null
  import_row: number | null
  instagram: string | null
  keys: Generated<string[]>
  lat: number
  listed: Generated<boolean>
  lng: number
  name: string
  origin_id: string | null
  phone: string | null
  provider_id: string | null
  sketch: string | null
  terms: Generated<string>
  website: string | null
}

export interface PlaceWords {
  tile: number
  word: string
}

export interface Pockets {
  field_times: Generated<FieldTimes>
  id: Generated<string>
  kind: PocketKind
  name: string
  owner_id: string
  sort: number
  updated_at: Generated<string>
  visibility: Visibility
}

export interface Pushes {
  created_at: Generated<string>
  friendship_id: string | null
  id: Generated<string>
  session_id: string
  since: string | null
  type: PushType
}

export interface RateCounts {
  count: number
  key: string
  resets_at: string
}

export interface Reports {
  created_at: Generated<string>
  id: Generated<string>
  reason: string
  reported_id: string
  reporter_id: string
}

export interface Saves {
  created_at: Generated<string>
  field_times: Generated<FieldTimes>
  id: Generated<string>
  left_private_at: string | null
  name_hash: string | null
  note: Generated<string>
  origin_id: string | null
  owner_id: string
  place_id: string
  pocket_id: string
  updated_at: Generated<string>
}

export interface Sessions {
  created_at: Generated<string>
  id: Generated<string>
  token_hash: string
  used_at: Generated<string>
  user_id: string
}

export interface Shares {
  created_at: Generated<string>
  id: Generated<string>
  identity: string | null
  owner_id: string
  text: Generated<string>
  url: string | null
}

export interface ShownPhotos {
  file_id: string
  height: number
  owner_id: string
  save_id: string
  sort: number
  visit_id: string
  width: number
}

export interface ShownVisits {
  created_at: string
  id: string
  note: string
  owner_id: string
  rating: number
  save_id: string
  visited_on: string
}

export interface SignInCodes {
  code_hash: string
  earlier_expires_at: string | null
  earlier_hash: string | null
  email: string
  expires_at: string
  tries: Generated<number>
}

export interface Users {
  avatar_file_id: string | null
  created_at: Generated<string>
  default_visibility: Generated<Visibility>
  display_name: string | null
  email: string
  handle: string | null
  id: Generated<string>
  password_hash: string | null
  retracted_at: string | null
}

export interface VideoLinks {
  added_at: Generated<string>
  description: string | null
  id: Generated<string>
  identity: string
  owner_id: string
  platform: LinkPlatform
  read_after: string | null
  read_attempts: Generated<number>
  save_id: string
  thumbnail_url: string | null
  title: string | null
  url: string
}

export interface VisiblePockets {
  id: string
  kind: PocketKind
  name: string
  owner_id: string
  sort: number
  viewer_id: string
}

export interface VisibleSaves {
  created_at: string
  id: string
  owner_id: string
  place_id: string
  pocket_id: string
  root_place_id: string
  viewer_id: string
}

export interface Visits {
  created_at: Generated<string>
  field_times: Generated<FieldTimes>
  id: Generated<string>
  note: Generated<string>
  owner_id: string
  rating: number | null
  save_id: string
  shared: Generated<boolean>
  updated_at: Generated<string>
  visited_on: string
}

export interface DB {
  activity_events: ActivityEvents
  areas: Areas
  changes: Changes
  commits: Commits
  devices: Devices
  digests: Digests
  friends: Friends
  friendships: Friendships
  issued_tokens: IssuedTokens
  link_metadata: LinkMetadata
  link_pictures: LinkPictures
  merged_saves: MergedSaves
  messages: Messages
  migrations: Migrations
  photo_files: PhotoFiles
  photos: Photos
  place_imports: PlaceImports
  place_index_version: PlaceIndexVersion
  place_keys: PlaceKeys
  place_words: PlaceWords
  places: Places
  pockets: Pockets
  pushes: Pushes
  rate_counts: RateCounts
  reports: Reports
  saves: Saves
  sessions: Sessions
  shares: Shares
  shown_photos: ShownPhotos
  shown_visits: ShownVisits
  sign_in_codes: SignInCodes
  users: Users
  video_links: VideoLinks
  visible_pockets: VisiblePockets
  visible_saves: VisibleSaves
  visits: Visits
}
