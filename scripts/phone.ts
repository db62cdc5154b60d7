// Starts the server on the local network, and Metro for a development build of the app.
import { networkInterfaces } from "node:os"

import { serveWithMetro } from "./with-metro"

const network = Object.values(networkInterfaces())
  .flat()
  .find((entry) => entry?.family === "IPv4" && !entry.internal)
if (!network) {
  console.error(
    "This computer is on no network. Join the phone's Wi-Fi and try again."
  )
  process.exit(1)
}

const address = `http://${network.address}:${process.env.PORT ?? 8080}`
console.log(`
  Server address for the phone: ${address}
  The share sheet needs a development build, not Expo Go: see docs/phone.md.
`)

serveWithMetro({
  address,
  host: "0.0.0.0",
  runner: ["--import", "tsx"],
  metroFlags: [],
})
