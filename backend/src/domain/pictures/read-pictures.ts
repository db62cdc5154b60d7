import type { PictureText } from "@pocketlist/contract/api/pictures"

import { squash } from "../matching/keys/vocabulary"
import { isTypoOf } from "../typos"
import { isScreenshot, withoutChrome } from "./app-chrome"
import { captionRows, mainColumn, proseOf, subtitlesOf } from "./prose"
import { rowsOf } from "./rows"
import { displaysOf } from "./signs"

/** A display line of a cover, a shop's sign or a frame, or several stacked ones. */
export type Sign = {
  text: string
  source: PictureText["source"]
  /** From 0 to 1, by size, place and confidence. */
  prominence: number
  /** How many of the pictures show it. */
  repeats: number
}

/** In rows. This much running text is a caption, also in a screenshot that was cropped to it. */
const PARAGRAPH = 3
const SIGNS_PER_PICTURE = 10
/** A row of a screenshot's caption is a sign too, if it stands out this much. */
const HEADING = 0.6

/** This many characters tell two signs apart. */
const KEY_LENGTH = 24

type Sighting = Omit<Sign, "repeats"> & { key: string }

/** An engine misreads up to a character in four. */
const isNearlySame = ({ key }: Sighting, other: Sighting): boolean =>
  isTypoOf(key, other.key, Math.min(3, Math.floor(key.length / 4)))

/** What is dwarfed by another sign still counts if it is pinned, may be an address or recurs. */
const isSmallPrint = ({ text, prominence, repeats }: Sign): boolean =>
  prominence < 0.025 && repeats === 1 && !/[📍@\d]/u.test(text)

function readPicture(picture: PictureText): {
  prose: string
  sightings: Sighting[]
} {
  const all = rowsOf(picture)
  const isApp = isScreenshot(all)
  const rows = isApp ? withoutChrome(all) : all
  const hasCaption = isApp || mainColumn(rows).length >= PARAGRAPH
  const prose = hasCaption ? proseOf(captionRows(rows)) : subtitlesOf(rows)
  const said = prose.replace(/\s/g, "")
  const sightings = displaysOf(rows, all, picture.height / picture.width)
    .filter(
      ({ text, prominence }) =>
        prominence >= HEADING || !said.includes(text.replace(/\s/g, ""))
    )
    .sort((a, b) => b.prominence - a.prominence)
    .slice(0, SIGNS_PER_PICTURE)
    .map((display) => ({
      ...display,
      source: picture.source,
      key: squash(display.text).slice(0, KEY_LENGTH),
    }))
  return { prose, sightings }
}

/** The captions that screenshots show, and the pictures' signs, the most prominent first. */
export function readPictures(pictures: PictureText[]): {
  prose: string
  signs: Sign[]
} {
  const read = pictures.map(readPicture)
  const signs = read
    .flatMap(({ sightings }) => sightings)
    .sort((a, b) => b.prominence - a.prominence)
    .filter(
      ({ key }, index, all) =>
        all.findIndex((each) => each.key === key) === index
    )
    .map((sign) => ({
      text: sign.text,
      source: sign.source,
      prominence: sign.prominence,
      repeats: read.filter(({ sightings }) =>
        sightings.some((each) => isNearlySame(sign, each))
      ).length,
    }))
    .filter((sign) => !isSmallPrint(sign))
  const captions = new Set(read.map(({ prose }) => prose))
  return { prose: [...captions].filter(Boolean).join("\n"), signs }
}
