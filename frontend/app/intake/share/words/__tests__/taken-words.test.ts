import { linesOf, tapLine, tapWord } from "../taken-words"

function tapping(caption, ...words) {
  const pieces = linesOf(caption).flat()
  return words.reduce(
    (taken, tapped) =>
      tapWord(
        caption,
        taken,
        pieces.find(({ word }) => word === tapped)
      ),
    undefined
  )?.words
}

test.each([
  ["Lunch at Fig & Flint, Leeds", ["Fig", "Flint"], "Fig & Flint"],
  ["Lunch at Fig & Flint, Leeds", ["Leeds", "Fig", "Flint"], "Fig & Flint"],
  ["📍Odile’s Café!", ["Café", "Odile’s"], "Odile’s Café"],
  ["go to @quillon_larder now", ["@quillon_larder"], "Quillon Larder"],
  ["#lunch #QuillonLarder", ["#QuillonLarder"], "Quillon Larder"],
  ["推薦小巷牛肉麵好吃", ["小", "麵"], "小巷牛肉麵"],
  ["Fig\n\nFlint", ["Fig", "Flint"], "Flint"],
  ["Fig", ["Fig", "Fig"], undefined],
])("in %j, tapping %j takes %j", (caption, taps, name) => {
  expect(tapping(caption, ...taps)).toBe(name)
})

test("the pieces of a line leave none of it out", () => {
  const line = "🔥 1. Fig & Flint — €12.50, 好吃!! (@fig.flint)"
  const [pieces] = linesOf(line)
  expect(pieces.map(({ word, tail }) => word + tail).join("")).toBe(line)
})

test("a picture's lines join in reading order, and a second tap drops one", () => {
  const picture = { id: "a", lines: [{ text: "FIG &" }, { text: "FLINT" }] }
  const both = tapLine(picture, tapLine(picture, undefined, 1), 0)
  expect(both.words).toBe("FIG & FLINT")
  expect(tapLine(picture, both, 0).words).toBe("FLINT")
})
