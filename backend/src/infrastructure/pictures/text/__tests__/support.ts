import { readFileSync } from "node:fs"
import { fileURLToPath } from "node:url"

import { TextReader } from "../text-reader"

const pathOf = (file) => fileURLToPath(new URL(file, import.meta.url))

/** A picture of invented words, drawn in Chromium. */
export const drawn = (name) => readFileSync(pathOf(`fixtures/${name}.jpg`))

export const textReader = (file = "../../../../text-engine.ts", options = {}) =>
  new TextReader({
    program: pathOf(file),
    execArgv: file.endsWith(".ts") ? ["--import", "tsx"] : [],
    timeLimitMs: 170_000,
    ...options,
  })
