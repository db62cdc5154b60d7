import type { Incoming } from "@/actions/intake/incoming"

/** `/share?text=`, with the other fields of a Web Share Target. */
export function readIncoming(): Incoming | undefined {
  if (location.pathname !== "/share") return undefined
  const fields = new URLSearchParams(location.search)
  const parts = ["title", "text", "url"].map((name) => fields.get(name))
  const text = [...new Set(parts)].join("\n").trim()
  return text ? { text, files: [] } : undefined
}

export function clearIncoming(): void {
  history.replaceState(history.state, "", "/")
}

/** A share loads the page anew. */
export function onWake(): () => void {
  return () => {}
}
