import { expect, test } from "vitest"

import { findTwins } from "../twins"

function at(names, metres) {
  const [name, ...alt_names] = names.split("/")
  return { id: names, name, alt_names, lat: metres / 111_200, lng: 0 }
}

test.each([
  ["Salt & Sparrow", "THE SALT AND SPARROW LTD", 80, true],
  ["Café Étoile", "Etoile", 60, true],
  ["Bean Depot", "Bean Depot Elm Street", 20, true],
  ["雲朵茶/Cloud Tea", "Cloud Tea", 30, true],
  ["雲朵茶", "云朵茶永康店", 20, true],
  ["Bean Depot", "Bean Depot", 140, false],
  ["Heron Bar", "Heron Restaurant", 5, false],
  ["Pizza", "Pizza Otter", 5, false],
  ["Hawker 1", "Hawker 12", 5, false],
])(
  "%s and %s, %i m apart, are one place: %s",
  (stored, arriving, metres, isTwin) => {
    const twins = findTwins([
      { stored: at(stored, 0), arriving: at(arriving, metres) },
    ])
    expect(twins.size > 0).toBe(isTwin)
  }
)

test("a second branch across the road stays", () => {
  const [stored, across, same] = [0, 70, 10].map((metres) =>
    at("Bean Depot", metres)
  )
  expect([
    ...findTwins([across, same].map((arriving) => ({ stored, arriving }))),
  ]).toEqual([same])
})
