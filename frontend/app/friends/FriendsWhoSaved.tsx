import { friends } from "@pocketlist/contract/api/friends"
import type { AnswerOf } from "@pocketlist/contract/endpoint"
import type { ReactElement } from "react"

import { videosOf } from "@/actions/friends/save-friends-place"
import { sourceOf } from "@/app/intake/link-words"
import { useStack } from "@/app/navigation/routes"
import { Avatar } from "@/app/shared/Avatar"
import { ServerPicture } from "@/app/shared/ServerPicture"
import { Inline } from "@/components/Inline"
import { PocketChip } from "@/components/PocketChip"
import { Row } from "@/components/Row"
import { SectionHeading } from "@/components/SectionHeading"
import { Stars } from "@/components/Stars"
import { useFetched } from "@/hooks/useFetched"
import { useSaveOfPlace } from "@/hooks/useRecords"
import { useRefetchOnReturn } from "@/hooks/useRefetchOnReturn"
import { formatDay } from "@/utils/dates"
import { openOutside } from "@/utils/open-outside"
import { nameOf } from "@/utils/people"

import { FirstFew } from "./FirstFew"
import { hasImpressions, SharedVisit } from "./SharedVisit"

type Saver = AnswerOf<typeof friends.readPlace>["friends"][number]

/** Friends' videos, saves and shared visits of a place. Takes no room unless some friend has saved it. */
export function FriendsWhoSaved({
  placeId,
}: {
  placeId: string
}): ReactElement | null {
  const { data, refetch } = useFetched(friends.readPlace, {
    params: { id: placeId },
    query: {},
  })
  useRefetchOnReturn(refetch)
  const ownLinks = useSaveOfPlace(placeId)?.links ?? []
  if (!data?.friends.length) return null
  const videos = videosOf(data.friends).filter((video) =>
    ownLinks.every(
      ({ identity, url }) => identity !== video.identity && url !== video.url
    )
  )
  return (
    <>
      {videos.length > 0 && <SectionHeading title="Friends' videos" />}
      <FirstFew items={videos} count={5} more="More videos">
        {({ id, url, title, thumbnail_url }) => (
          <Row
            key={id}
            role="link"
            title={title || url}
            subtitle={sourceOf(url).name}
            leading={
              <ServerPicture
                path={thumbnail_url}
                size={56}
                icon={sourceOf(url).icon}
              />
            }
            onPress={() => openOutside(url)}
          />
        )}
      </FirstFew>
      <SectionHeading title="Friends who saved this" />
      <FirstFew items={data.friends} count={10} more="More friends">
        {(saver) => <SaverRows key={saver.save.id} {...saver} />}
      </FirstFew>
    </>
  )
}

function SaverRows({
  user,
  pocket,
  save: { rating, visits },
}: Saver): ReactElement {
  const stack = useStack()
  const name = nameOf(user)
  const [latest] = visits
  return (
    <>
      <Row
        title={name}
        subtitle={latest && `Last went on ${formatDay(latest.visited_on)}`}
        leading={<Avatar user={user} />}
        onPress={() => stack.navigate("FriendProfile", { userId: user.id })}
      >
        <Inline>
          <PocketChip pocket={pocket} />
          {rating !== null && <Stars rating={rating} />}
        </Inline>
      </Row>
      <FirstFew
        items={visits.filter(hasImpressions)}
        count={3}
        more="Their earlier visits"
      >
        {(visit) => (
          <SharedVisit key={visit.id} visit={visit} friendName={name} />
        )}
      </FirstFew>
    </>
  )
}
