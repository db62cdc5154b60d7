import { PictureText } from "@pocketlist/contract/api/pictures"
import fc from "fast-check"
import { describe, expect, it } from "vitest"

import { readPictures } from "../read-pictures"
import { emsOf } from "../rows"

/** Each line is `[text, x, y, type size]`, in the points of a 390 by 844 screen. */
const picture = (lines, source = "upload") =>
  PictureText.parse({
    source,
    width: 390,
    height: 844,
    lines: lines.map(([text, x, y, size = 14]) => ({
      text,
      x: x / 390,
      y: y / 844,
      width: (emsOf(text) * size) / 390,
      height: (1.2 * size) / 844,
      confidence: 0.97,
    })),
  })
const STATUS_BAR = [
  ["9:41", 30, 14],
  ["5G 80%", 310, 14],
]
const proseOf = (...texts) =>
  readPictures([
    picture([
      ...STATUS_BAR,
      ...texts.map((text, row) => [text, 14, 500 + 18 * row]),
    ]),
  ]).prose
const signsOf = (...lines) =>
  readPictures([picture(lines)]).signs.map(({ text }) => text)

describe("a screenshot", () => {
  it("gives its caption without the app around it", () => {
    const screen = picture([
      ...STATUS_BAR,
      ["mina.eats", 58, 90],
      ["Follow", 300, 90],
      ["1,204 likes", 14, 480],
      ["mina.eats The best dumplings in town are at Golden", 14, 500],
      ["Lantern, by the harbour.", 14, 518],
      ["12.4K", 350, 530, 12],
      ["📍 12 Quay Street", 14, 536],
      ["View all 36 comments", 14, 560],
      ["3 days ago · See translation", 14, 580],
    ])
    expect(readPictures([screen, screen])).toEqual({
      prose:
        "The best dumplings in town are at Golden Lantern, by the harbour.\n📍 12 Quay Street",
      signs: [],
    })
  })

  it("joins a word that was broken at the edge", () => {
    expect(
      proseOf("港のそばで見つけた本当においしい店の名前はラーメ", "ン港屋です")
    ).toContain("ラーメン港屋")
    expect(
      proseOf(
        "오늘 저녁은 바닷가에서 정말 맛있게 먹었어요 #항구국",
        "수집 #맛집"
      )
    ).toContain("#항구국수집")
  })

  it("is still a caption when it was cropped to one", () => {
    const texts = [
      "We queued for an hour and would do it again for the",
      "noodles at Harbour Bowl, which are pulled by hand in",
      "the window all day.",
    ]
    const cropped = picture(
      texts.map((text, row) => [text, 14, 100 + 18 * row])
    )
    expect(readPictures([cropped]).prose).toBe(texts.join(" "))
  })

  it("of a map puts the rated place before the streets", () => {
    const signs = signsOf(
      ...STATUS_BAR,
      ["Harbour Road", 140, 300, 20],
      ["Tidal Table", 14, 600, 20],
      ["4.6 ★★★★★ (212)", 14, 628]
    )
    expect(signs).toEqual(["Tidal Table", "Harbour Road"])
  })
})

describe("signs", () => {
  it("join a name that is stacked, but put a name before itself and its slogan", () => {
    expect(signsOf(["TIDAL", 120, 300, 40], ["TABLE", 120, 350, 40])[0]).toBe(
      "TIDAL TABLE"
    )
    expect(
      signsOf(
        ["Tidal Table", 80, 300, 40],
        ["fresh fish every day", 80, 350, 22]
      )[0]
    ).toBe("Tidal Table")
  })

  it("put the middle of the picture before a larger badge in its corner", () => {
    expect(
      signsOf(["EATS", 10, 20, 40], ["Tidal Table", 110, 500, 28])[0]
    ).toBe("Tidal Table")
  })

  it("leave out small print, unless it is pinned", () => {
    expect(
      signsOf(
        ["BEST BAO", 20, 300, 60],
        ["staff wanted", 150, 500, 12],
        ["📍 Tidal Table", 150, 600, 12]
      )
    ).toEqual(["BEST BAO", "📍 Tidal Table"])
  })

  it("are not a video's subtitles, which are read as a caption", () => {
    const frame = picture([
      ["which went so well with", 90, 700],
      ["their fried rice", 120, 720],
    ])
    expect(readPictures([frame])).toEqual({
      prose: "which went so well with their fried rice",
      signs: [],
    })
  })

  it("keep a word that an app also uses", () => {
    expect(signsOf(["Friends", 100, 300, 50])).toEqual(["Friends"])
  })

  it("count the frames that show them, though one is misread", () => {
    const frames = [
      "Tidal Table",
      "Tidal Tahle",
      "so crispy",
      "Tidal Table",
    ].map((text) => picture([[text, 80, 300, 40]], "frame"))
    const { signs } = readPictures(frames)
    expect(signs.filter(({ text }) => text === "Tidal Table")).toMatchObject([
      { repeats: 3, source: "frame" },
    ])
    expect(signs.find(({ text }) => text === "so crispy")?.repeats).toBe(1)
  })

  it("have a prominence from 0 to 1, whatever boxes a caller sends", () => {
    const fraction = fc.double({ min: 0, max: 1, noNaN: true })
    const side = fc.double({
      min: Number.MIN_VALUE,
      noNaN: true,
      noDefaultInfinity: true,
    })
    const line = fc.record({
      text: fc.string(),
      x: fraction,
      y: fraction,
      width: fraction,
      height: fraction,
      confidence: fraction,
    })
    const any = fc.record({
      source: fc.constant("upload" as const),
      width: side,
      height: side,
      lines: fc.array(line),
    })
    fc.assert(
      fc.property(any, (sent) =>
        readPictures([sent]).signs.every(
          ({ prominence }) => prominence >= 0 && prominence <= 1
        )
      ),
      { seed: 1, numRuns: 500 }
    )
  })
})
