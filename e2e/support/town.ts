import { writeFile } from "node:fs/promises"
import { join } from "node:path"

import { scratchFolder } from "../../backend/src/__tests__/support/scratch"
import { startServerProcess } from "../../backend/src/__tests__/support/server-process"
import { test as base } from "./fixtures"

/** A point due north of the town's centre. */
export const north = (metres) => ({
  lat: 43.65 + metres / 111_195,
  lng: -79.39,
})

/** The options of a phone that is there, and may say so. */
export const at = ({ lat, lng }) => ({
  permissions: ["geolocation"],
  geolocation: { latitude: lat, longitude: lng },
})

export const moveTo = (phone, point) =>
  phone.page.context().setGeolocation(at(point).geolocation)

const DETAILS = [
  "https://www.stall.example/menu/,+1 416-555-0142,Mo-Fr 11:00-21:00; Su off",
  "javascript:alert(1),,",
]

/** Stall 1 to Stall 140, one every 24 m north of the centre. */
const TOWN = [
  "id,name,lat,lng,address,city,category,website,phone,hours",
  ...Array.from({ length: 140 }, (_, index) => {
    const n = index + 1
    const { lat, lng } = north(24 * n - 4)
    return `${n},Stall ${n},${lat},${lng},${n} Market Row,Toronto,Noodles,${DETAILS[index] ?? ",,"}`
  }),
].join("\n")

/** Tests whose server holds a dense, invented town in place of the samples. */
export const test = base.extend({
  server: [
    async ({}, provide) => {
      const folder = await scratchFolder()
      const PLACES = join(folder.path, "town.csv")
      await writeFile(PLACES, TOWN)
      const server = await startServerProcess("demo", { PLACES })
      await provide(server)
      await server.stop()
      await folder.remove()
    },
    { scope: "worker", timeout: 120_000 },
  ],
})
