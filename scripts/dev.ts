// Starts the server and the web app. On a save, the first restarts and the second reloads.
import { serveWithMetro } from "./with-metro"

serveWithMetro({
  address: `http://127.0.0.1:${process.env.PORT ?? 8080}`,
  host: "127.0.0.1",
  runner: ["node_modules/tsx/dist/cli.mjs", "watch", "--clear-screen=false"],
  metroFlags: ["--web"],
})
