// Installs the dependencies, and with --web builds the web app, if either is stale.
// Plain JavaScript, because it runs before anything is installed.
import { spawnSync } from "node:child_process"
import { createHash } from "node:crypto"
import { existsSync, readdirSync, readFileSync, writeFileSync } from "node:fs"
import { join } from "node:path"

const NOT_SOURCE = /^(node_modules|dist|android|ios|__tests__|\.expo)$/

function filesUnder(folder) {
  return readdirSync(folder, { withFileTypes: true })
    .filter(({ name }) => !NOT_SOURCE.test(name))
    .flatMap((entry) =>
      entry.isDirectory()
        ? filesUnder(join(folder, entry.name))
        : join(folder, entry.name)
    )
}

function runIfStale({ stamp, files, settings = "", message, command, cwd }) {
  const hash = createHash("sha256").update(settings)
  for (const file of files) hash.update(file).update(readFileSync(file))
  const digest = hash.digest("hex")
  if (existsSync(stamp) && readFileSync(stamp, "utf8") === digest) return

  console.error(message)
  const env = { ...process.env, EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1" }
  const { status } = spawnSync(command, {
    cwd,
    env,
    shell: true,
    stdio: ["ignore", 2, 2],
  })
  if (status !== 0) process.exit(status ?? 1)
  writeFileSync(stamp, digest)
}

const { packageManager } = JSON.parse(readFileSync("package.json", "utf8"))
runIfStale({
  stamp: "node_modules/.installed",
  files: ["pnpm-lock.yaml"],
  message: "Installing the dependencies…",
  command: `npx -y ${packageManager} install --frozen-lockfile`,
})

// Mapbox's terms ask for its logo, unaltered, on every map. It comes from their last
// open-source release, as an SVG whose packed arcs iOS can't draw.
const LOGO = "frontend/assets/mapbox-logo.png"
if (!existsSync(LOGO)) {
  const { default: sharp } = await import("sharp")
  await sharp("node_modules/mapbox-gl/src/css/svg/mapboxgl-ctrl-logo.svg", {
    density: 3 * 72,
  }).toFile(LOGO)
}

runIfStale({
  stamp: "backend/migrations/.built",
  files: ["node_modules/@electric-sql/pglite/package.json"],
  message: "Making the empty database…",
  command: "node scripts/empty-database.mjs",
})

if (process.argv.includes("--web")) {
  const settings = Object.entries(process.env).filter(([name]) =>
    name.startsWith("EXPO_PUBLIC_")
  )
  runIfStale({
    stamp: "frontend/dist/.built",
    files: [
      "pnpm-lock.yaml",
      ...filesUnder("frontend"),
      ...filesUnder("contract"),
    ],
    settings: JSON.stringify(settings.sort()),
    message: "Building the web app…",
    command: "npx expo export --platform web && node ../scripts/gzip.mjs dist",
    cwd: "frontend",
  })
}
