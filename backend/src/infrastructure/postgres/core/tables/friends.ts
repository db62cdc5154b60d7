import type {
  ActivityType,
  FriendPocket,
  FriendshipStatus,
} from "@pocketlist/contract/api/friends"
import type { PushType } from "@pocketlist/contract/api/pushes"
import type { Generated } from "kysely"

type Created = { id: Generated<string>; created_at: Generated<string> }

export type FriendTables = {
  friendships: Created & {
    requester_id: string
    addressee_id: string
    status: Generated<FriendshipStatus>
    responded_at: string | null
  }
  activity_events: Created & {
    actor_id: string
    type: ActivityType
    save_id: string
    visit_id: string | null
    rating: number | null
  }
  messages: Created & {
    sender_id: string
    recipient_id: string
    text: Generated<string>
    place_id: string | null
  }
  reports: Created & {
    reporter_id: string
    reported_id: string
    reason: string
  }
  devices: {
    session_id: string
    user_id: string
    token: string
    platform: string
    updated_at: Generated<string>
  }
  pushes: Created & {
    session_id: string
    type: PushType
    friendship_id: string | null
    since: string | null
  }
  digests: { user_id: string; sent_at: string }

  // Views.
  friends: { viewer_id: string; friend_id: string }
  visible_pockets: FriendPocket & { viewer_id: string; owner_id: string }
  visible_saves: {
    viewer_id: string
    id: string
    owner_id: string
    place_id: string
    root_place_id: string
    pocket_id: string
    created_at: string
  }
}
