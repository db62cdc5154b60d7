import { metresBetween } from "@pocketlist/contract/geo"
import { expect, test } from "vitest"

import { citiesAround } from "../city-list"
import {
  captionAreas,
  loadTownFinder,
  regions,
  townAround,
  townsCalled,
} from "../gazetteer"

test.each([
  ["Pingtung", 22.676, 120.494, ""],
  ["Kehl", 48.572, 7.812, ""],
  ["Almada", 38.68, -9.158, ""],
  ["Hoboken", 40.744, -74.031, "1 Washington St, Hoboken NJ 07030"],
  ["Windsor", 42.317, -83.039, "300 Detroit St, Windsor, ON"],
  ["Zhubei", 24.815, 121.01, "新竹縣竹北市興隆路1號"],
  ["Miaoli", 24.688, 120.91, "苗栗縣頭份市中正路1號"],
  ["Toronto", 43.6537, -79.4011, "9 Mississauga Road"],
  ["Tokyo", 35.66, 139.7, ""],
  ["London", 51.513, -0.131, ""],
])("a place in %s is given no other town", async (name, lat, lng, address) => {
  expect((await loadTownFinder())({ lat, lng }, address).name).toBe(name)
})

test("the open sea is in no town", async () => {
  expect(await townAround({ lat: -40, lng: -130 })).toBeUndefined()
})

test("a state's code begins those of its towns", async () => {
  const [[maine], [town]] = [
    (await captionAreas()).get(",me"),
    await townsCalled("barharbor"),
  ]
  expect([maine.name, maine.code, town.code]).toEqual([
    "Maine",
    "US ME ",
    "US ME ",
  ])
})

test("every travel region lies by a town of its country", async () => {
  const astray = []
  for (const area of new Set([...(await regions()).values()].flat())) {
    if (!area.code.endsWith("~")) continue
    const reach = area.radius + 25_000
    const towns = await citiesAround(area, reach)
    if (
      !towns.some(
        (town) =>
          area.code.startsWith(town.country) &&
          metresBetween(town, area) < reach
      )
    )
      astray.push(area.name)
  }
  expect(astray).toEqual([])
})
