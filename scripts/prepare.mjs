// Builds what the package ships: the web app, and the server with the contract bundled in.
// npm runs this for `npm pack` and for an install from git. `npm start` does too, since a bundle starts faster.
import { execFileSync } from "node:child_process"

// With --global, npm prepares a clone by installing it globally as well, over the files that this build is using.
const isClone = Boolean(process.env._PACOTE_NO_PREPARE_)
if (isClone && process.env.npm_config_global === "true") {
  console.error(
    "npm can't install from git with --global. Leave it out, or install the tarball of `npm pack`."
  )
  process.exit(1)
}

// pnpm runs it too, after every install in the workspace, where nothing needs building.
const isPnpm = process.env.npm_config_user_agent?.startsWith("pnpm")
if (!isPnpm || process.env.npm_lifecycle_event !== "prepare") {
  execFileSync(process.execPath, ["scripts/ready.mjs", "--web"], {
    stdio: "inherit",
  })
  const { build } = await import("esbuild")
  await build({
    entryPoints: [
      "backend/src/main.ts",
      "backend/src/text-engine.ts",
      "backend/src/large-picture.ts",
    ],
    outdir: "backend/dist",
    bundle: true,
    logLevel: "warning",
    splitting: true,
    format: "esm",
    platform: "node",
    target: "node20",
    packages: "external",
    alias: { "@pocketlist/contract": "./contract/src" },
  })
}
