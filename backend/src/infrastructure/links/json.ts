import type { Page, Script } from "./page"

// Parsing blocks the server, so a page gets only so much of it.
const MAX_JSON_BYTES = 1024 * 1024
const MAX_SCRIPTS = 50
const MAX_OBJECTS = 100_000

type Path = (string | number)[]

const [BACKSLASH, QUOTE, OPEN, CLOSE] = Buffer.from('\\"{}')

// Pages embed JSON of no promised shape, so these give undefined for whatever is not as expected.

export function parseJson(text: string | undefined): unknown {
  try {
    return JSON.parse(text ?? "")
  } catch {
    return undefined
  }
}

export function valueAt(root: unknown, ...path: Path): unknown {
  return path.reduce(
    (value, key) =>
      value && typeof value === "object" ? Reflect.get(value, key) : undefined,
    root
  )
}

export function textAt(root: unknown, ...path: Path): string | undefined {
  const value = valueAt(root, ...path)
  return (typeof value === "string" && value.trim()) || undefined
}

export function listAt(root: unknown, ...path: Path): unknown[] {
  const value = valueAt(root, ...path)
  return Array.isArray(value) ? value : value == null ? [] : [value]
}

/** The text at the path in each item that has one. */
export function textsOf(items: unknown[], ...path: Path): string[] {
  return items.flatMap((item) => textAt(item, ...path) ?? [])
}

/** The objects, at any depth, that have the key: the shallowest first. */
export function objectsWith(root: unknown, key: string): object[] {
  const found: object[] = []
  const queue = [root]
  for (const value of queue) {
    if (!value || typeof value !== "object") continue
    if (key in value) found.push(value)
    for (const child of Object.values(value))
      if (typeof child === "object" && queue.length < MAX_OBJECTS)
        queue.push(child)
  }
  return found
}

/** The texts of as many of the scripts as it is worth parsing. */
export function textsWithin(scripts: Script[], maxBytes: number): string[] {
  let room = maxBytes
  return scripts.slice(0, MAX_SCRIPTS).flatMap(({ source }) => {
    if (source.length > room) return []
    room -= source.length
    return source.toString()
  })
}

/** The JSON scripts that hold the text. Parsing only those skips most of a megabyte. */
export function jsonScriptsWith(page: Page, text: string): unknown[] {
  const scripts = page.scripts.filter(
    ({ type, source }) => type === "application/json" && source.includes(text)
  )
  return textsWithin(scripts, MAX_JSON_BYTES).map(parseJson)
}

/** Where the object that opens the bytes ends, or 0 if it doesn't. */
function endOfObject(bytes: Buffer): number {
  let depth = 0
  let isInString = false
  for (let at = 0; at < bytes.length; at++) {
    const mark = bytes[at]
    if (mark === BACKSLASH) at++
    else if (mark === QUOTE) isInString = !isInString
    else if (isInString) continue
    else if (mark === OPEN) depth++
    else if (mark === CLOSE && --depth === 0) return at + 1
  }
  return 0
}

/** The object that follows the marker in a script, which may go on with more code or data. */
export function objectAfter(page: Page, marker: string): unknown {
  for (const opening of [`${marker}{`, `${marker} {`])
    for (const { source } of page.scripts) {
      const at = source.indexOf(opening)
      if (at < 0) continue
      const rest = source.subarray(at + marker.length)
      const end = endOfObject(rest.subarray(0, MAX_JSON_BYTES))
      return parseJson(rest.toString("utf8", 0, end))
    }
  return undefined
}
