// Invented files in the shapes that the apps export.
import { strToU8, zipSync } from "fflate"
import { S2CellId, S2LatLng } from "nodes2ts"
import Papa from "papaparse"

export const bytesOf = (content) =>
  ArrayBuffer.isView(content)
    ? content
    : strToU8(typeof content === "string" ? content : JSON.stringify(content))

export const zipOf = (files) =>
  zipSync(
    Object.fromEntries(
      Object.entries(files).map(([name, content]) => [name, bytesOf(content)])
    ),
    { level: 1, mtime: "2026-05-01" }
  )

export function placeLink({ name, lat, lng }) {
  const id = lat
    ? S2CellId.fromPoint(S2LatLng.fromDegrees(lat, lng).toPoint()).id
    : 0
  const path = encodeURIComponent(name).replaceAll("%20", "+")
  return `https://www.google.com/maps/place/${path}/data=!4m2!3m1!1s0x${id.toString(16)}:0x1f2e`
}

export function googleList(places, header = "Title,Note,URL,Tags,Comment") {
  const rows = places.map((place) => [
    ...[place.name, place.note, place.url ?? placeLink(place)],
    ...[place.tags, ""],
  ])
  return `${header}\n,,,,\n${Papa.unparse(rows, { newline: "\n" })}\n`
}

export const feature = ({ lat = 0, lng = 0 }, properties) => ({
  type: "Feature",
  geometry: { type: "Point", coordinates: [lng, lat] },
  properties,
})

export const geoJson = (...features) => ({
  type: "FeatureCollection",
  features,
})

/** Saved places, or reviews where they have stars. */
export const googlePlaces = (places) =>
  geoJson(
    ...places.map(({ name, address, stars, text, day = "2025-03-09", ...at }) =>
      feature(at, {
        date: `${day}T22:15:00.123456Z`,
        google_maps_url: "http://maps.google.com/?cid=7982",
        location: { name, address },
        five_star_rating_published: stars,
        review_text_published: text,
      })
    )
  )

export const tikTokLink = (number) =>
  `https://www.tiktokv.com/share/video/71${`${number}`.padStart(17, "0")}/`

export function tikTokData(favourites, topKey = "Likes and Favorites") {
  const entries = (numbers) =>
    numbers.map((at) => ({ Date: "2026-02-03 10:00:00", Link: tikTokLink(at) }))
  return {
    [topKey]: {
      "Favorite Videos": {
        FavoriteVideoList: favourites && entries(favourites),
      },
      "Like List": { ItemFavoriteList: entries([90_001]) },
      "Watch History": { VideoList: entries([90_002]) },
    },
  }
}

export const reel = (code) => `https://www.instagram.com/reel/${code}/`
export const garbled = (text) => Buffer.from(text).toString("latin1")
export const item = (label, value) => ({
  label: garbled(label),
  value: garbled(value),
})
export const group = (title, ...members) => ({
  title: garbled(title),
  dict: members.map((dict) => ({ dict, title: "" })),
})

/** With Chinese labels. */
export const instagramPost = (code, caption) => [
  { ...item("網址", reel(code)), href: reel(code) },
  item("說明文字", caption),
  item("標題", ""),
  item("說明文字", caption),
  group("擁有者", [
    item("網址", reel("AuthorsOwn")),
    item("姓名", "An author"),
  ]),
]

export const LANTERN = { name: "Lantern & Ladle", lat: 41.1496, lng: -8.611 }
export const OTTER = { name: "Otter's Pantry", lat: 41.1412, lng: -8.6131 }
export const HERON = { name: "Garça Coxa", lat: 40.4168, lng: -3.7038 }

export const TAKEOUT = {
  "Takeout/Saved/Want to go.csv": googleList([
    { ...OTTER, note: "Cash only" },
    { name: "Nowhere Noodles" },
    { name: "A recipe", url: "https://blog.example/recipe" },
  ]),
  "Takeout/Saved/Date night.csv": googleList([
    { ...LANTERN, lat: LANTERN.lat + 0.03, note: "Window table" },
  ]),
  "Takeout/Maps (your places)/Reviews.json": googlePlaces([
    { ...LANTERN, address: "Rua Inventada 4", stars: 5, text: "The broth!" },
    { ...HERON, stars: 3, day: "2024-11-30" },
  ]),
  "Takeout/YouTube/playlists/Eats-videos.csv":
    "Video ID,Playlist Video Creation Timestamp\ninvented001,2026-01-02T03:04:05+00:00\n\n\n",
  "Takeout/archive_browser.html": "<!DOCTYPE html><title>Contents</title>",
}
