import { LIMITS } from "../../limits"
import { splitSharedText } from "../../links"
import {
  type FoundLink,
  type FoundList,
  newList,
  UnreadableFile,
} from "../lists"
import { asText } from "../values"

/** Not before a link that is the parameter of another. */
const BEFORE_LINK = /(?=https?:\/\/)(?<![=/])/i
const TIKTOK_LABEL = /^(?:Video )?Link:/

/** A line's only link keeps the words on both its sides. */
function piecesOf(line: string): string[] {
  const pieces = line.split(BEFORE_LINK)
  const links = pieces.length - (/^https?:/i.test(line) ? 0 : 1)
  return links > 1 ? pieces : [line]
}

/** Any text with links in it, each with the words of its line. */
export function readLinks(text: string, name: string): FoundList | undefined {
  const pieces = text
    .split("\n")
    .filter((line) => line.includes("/"))
    .flatMap(piecesOf)
  if (pieces.length > LIMITS.saves)
    throw new UnreadableFile(
      `A file can have at most ${LIMITS.saves.toLocaleString("en")} links.`
    )
  const links = pieces.flatMap((piece): FoundLink[] => {
    const { url, text: words } = splitSharedText(
      piece.slice(0, LIMITS.caption).replace(TIKTOK_LABEL, "")
    )
    const hasWords = /[\p{L}\p{N}]/u.test(words)
    return url ? [{ url, text: asText(hasWords && words) }] : []
  })
  return links[0] && newList(name, links)
}
