import { metresBetween } from "@pocketlist/contract/geo"
import fc from "fast-check"
import { expect, test } from "vitest"

import { cellOf, cellsAround, tileOf, tilesAround } from "../cells"

const between = (min, max) => fc.double({ min, max, noNaN: true })

test("the squares around a point hold every point within the distance", () => {
  const longitudes = fc.oneof(
    between(-180, 180),
    between(179.8, 180),
    between(-180, -179.8)
  )
  fc.assert(
    fc.property(
      between(-89.7, 89.7),
      longitudes,
      between(-0.3, 0.3),
      between(-0.3, 0.3),
      (lat, lng, north, east) => {
        const other = {
          lat: lat + north,
          lng: ((lng + east + 540) % 360) - 180,
        }
        const metres = metresBetween({ lat, lng }, other) + 1
        expect(cellsAround({ lat, lng }, metres)).toContain(cellOf(other))
        expect(tilesAround({ lat, lng }, metres)).toContain(tileOf(other))
      }
    ),
    { seed: 1, numRuns: 300 }
  )
})
