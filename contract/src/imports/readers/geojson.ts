// Google's saved places and reviews, in their old shape and their new one, Mapstr's places, ours, and any other points.
import { isMapLink, positionOf } from "../../links"
import {
  addPlace,
  type FoundList,
  type FoundPlace,
  type FoundVisit,
  newList,
} from "../lists"
import { asFields, asList, asRows, asText, type Fields } from "../values"
import { nameInLink, spotInLink } from "./google-links"

/** With one spelling for "Google Maps URL" and "google_maps_url". */
const withPlainKeys = (value: unknown): Fields =>
  Object.fromEntries(
    Object.entries(asFields(value)).map(([key, field]) => [
      key.toLowerCase().replace(/[ _]/g, ""),
      field,
    ])
  )

const asStars = (value: unknown): number | undefined =>
  asText(value) ? Number(value) : undefined

function reviewIn(fields: Fields): FoundVisit | undefined {
  const rating = asStars(fields.fivestarratingpublished ?? fields.starrating)
  const note = asText(fields.reviewtextpublished, fields.reviewcomment)
  const visited_on = asText(fields.date, fields.published)?.slice(0, 10) ?? ""
  return rating !== undefined || note ? { visited_on, rating, note } : undefined
}

function noteIn(fields: Fields): string | undefined {
  const { note, notes, usercomment, draftreviewcomment, description } = fields
  // Google's "Comment" is its own notice.
  const comment = fields.googlemapsurl ? undefined : fields.comment
  return asText(
    note,
    notes,
    usercomment,
    draftreviewcomment,
    description,
    comment
  )
}

function ownFieldsIn(fields: Fields): Partial<FoundPlace> {
  return {
    area: asText(fields.area),
    approximate: fields.approximate === true,
    visits: asRows(fields.visits).map((visit) => ({
      visited_on: asText(visit.visited_on) ?? "",
      rating: asStars(visit.rating),
      note: asText(visit.note),
    })),
    links: asRows(fields.links).map((link) => ({
      url: asText(link.url) ?? "",
      text: asText(link.caption),
    })),
  }
}

function placeIn(fields: Fields, coordinates: unknown): FoundPlace {
  const location = withPlainKeys(fields.location)
  const stated = withPlainKeys(location.geocoordinates ?? location)
  const link =
    Object.values(fields)
      .filter((value) => typeof value === "string")
      .find((value) => value.startsWith("http") && isMapLink(value)) ?? ""
  const address = asText(location.address, fields.address)
  const review = reviewIn(fields)
  const [lng, lat] = asList(coordinates)
  const tags = asList(fields.tags).map((tag) => asText(tag, asFields(tag).name))
  return {
    name:
      asText(location.name, location.businessname, fields.name, fields.title) ??
      asText(nameInLink(link), !review && address) ??
      "",
    address,
    note: noteIn(fields),
    remarks: asText(tags.filter(Boolean).join(", ")),
    ...(positionOf(lat, lng) ??
      positionOf(stated.latitude, stated.longitude) ??
      spotInLink(link)),
    ...review,
    ...("pocket" in fields && ownFieldsIn(fields)),
  }
}

/** Our own file gives a list for each pocket. */
export function readGeoJson(
  json: unknown,
  fileName: string
): FoundList[] | undefined {
  const { type, features } = asFields(json)
  if (type !== "FeatureCollection" && type !== "Feature") return undefined
  const lists = new Map<string, FoundList>()
  for (const feature of asRows(type === "Feature" ? [json] : features)) {
    const fields = withPlainKeys(feature.properties)
    const name = asText(fields.pocket) ?? fileName
    const list = lists.get(name) ?? newList(name)
    lists.set(name, list)

    const { coordinates } = asFields(feature.geometry)
    const place = placeIn(fields, coordinates)
    const called = asText(place.name, place.address, place.note) ?? ""
    if (asList(coordinates).some(Array.isArray))
      list.skipped.push({
        name: called,
        reason: "A line or an area, not a place",
      })
    else addPlace(list, place)
  }
  return [...lists.values()]
}
