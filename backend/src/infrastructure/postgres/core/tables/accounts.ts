import type { Visibility } from "@pocketlist/contract/fields"
import type { Generated } from "kysely"

export type AccountTables = {
  users: {
    id: Generated<string>
    email: string
    password_hash: string | null
    handle: string | null
    display_name: string | null
    avatar_file_id: string | null
    default_visibility: Generated<Visibility>
    created_at: Generated<string>
  }
  sessions: {
    id: Generated<string>
    token_hash: string
    user_id: string
    created_at: Generated<string>
  }
  sign_in_codes: {
    email: string
    code_hash: string
    tries: Generated<number>
    expires_at: string
  }
  rate_counts: { key: string; count: number; resets_at: string }
}
