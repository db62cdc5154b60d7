import type { ActivityEvent } from "@pocketlist/contract/api/friends"
import { isSample } from "@pocketlist/contract/api/places"
import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { sharedPhotoPath } from "@/api/photos/shared-photos"
import { hasImpressions, SharedVisitPreview } from "@/app/friends/SharedVisit"
import { Avatar } from "@/app/shared/Avatar"
import { FoodPicture } from "@/app/shared/FoodPicture"
import { Row } from "@/components/Row"
import { Stars } from "@/components/Stars"
import { dayOf, formatAgo, formatDay } from "@/utils/dates"
import { nameOf } from "@/utils/people"
import { dotted } from "@/utils/words"

type EventRowProps = { event: ActivityEvent; onPress: () => void }

/** A visit may be logged or rated long after the meal. */
function whenOf({ visit, created_at }: ActivityEvent): string {
  return visit && visit.visited_on !== dayOf(new Date(created_at))
    ? `Went on ${formatDay(visit.visited_on)}`
    : formatAgo(created_at)
}

export function EventRow({ event, onPress }: EventRowProps): ReactElement {
  const { actor, type, place, rating, visit, thumbnail_url } = event
  const file_id = visit?.photos?.[0]?.file_id ?? event.photo_file_id
  const pictures = {
    visits: file_id ? [{ photos: [{ file_id }] }] : [],
    links: thumbnail_url ? [{ thumbnail_url }] : [],
  }
  return (
    <Row
      title={`${nameOf(actor)} ${type} ${place.name}`}
      subtitle={dotted(whenOf(event), place.area, isSample(place) && "Sample")}
      leading={
        <View aria-hidden style={styles.picture}>
          <FoodPicture of={pictures} pathOf={sharedPhotoPath} />
          {actor.avatar_url && (
            <View style={styles.avatar}>
              <Avatar user={actor} size={28} />
            </View>
          )}
        </View>
      }
      onPress={onPress}
    >
      {rating !== null && <Stars rating={rating} />}
      {visit && hasImpressions(visit) && <SharedVisitPreview visit={visit} />}
    </Row>
  )
}

const styles = StyleSheet.create({
  picture: { alignSelf: "flex-start" },
  avatar: { position: "absolute", top: -6, left: -6 },
})
