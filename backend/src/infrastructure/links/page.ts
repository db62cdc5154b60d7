import { decodeHTML, decodeHTMLAttribute } from "entities/decode"
import { Tokenizer, type TokenizerCallbacks } from "htmlparser2"

/** `source` is UTF-8. It is left as bytes, since most of a page is scripts that no reader wants. */
export type Script = {
  type?: string
  id?: string
  src?: string
  source: Buffer
}

/** The parts of an HTML page that the readers use. */
export type Page = {
  title: string
  /** The first value of each meta tag that has one, by its lower-case property or name. */
  meta: Map<string, string>
  scripts: Script[]
  refresh?: { content: string; isNoscript: boolean }
}

const WANTED_TAGS = new Set(["meta", "title", "script"])
// Far above what real pages need, and low enough that none holds up the server.
const MAX_TAGS_OF_A_KIND = 1000
const MAX_VALUE_BYTES = 128 * 1024

type Span = [start: number, end: number]
const NOTHING: Span = [0, 0]
const ignore = (): void => {}

/** Listens to the tokenizer alone: nothing here needs a tree, and building one takes quadratic time on deep nesting. */
class PageCollector implements TokenizerCallbacks {
  readonly page: Page = { title: "", meta: new Map(), scripts: [] }
  private tag: string | undefined
  private attributes = new Map<string, Span>()
  private attribute = ""
  private span = NOTHING
  private hasTitle = false
  private isNoscript = false

  constructor(
    private readonly bytes: Buffer,
    private readonly markup: string
  ) {}

  private nameAt(start: number, end: number): string {
    return this.markup.slice(start, end).toLowerCase()
  }

  private textOf([start, end]: Span): string {
    const cut = Math.min(end, start + MAX_VALUE_BYTES)
    return this.bytes.toString("utf8", start, cut)
  }

  private attributeText(attribute: string): string | undefined {
    const span = this.attributes.get(attribute)
    return span && decodeHTMLAttribute(this.textOf(span)).trim()
  }

  onopentagname(start: number, end: number): void {
    const name = end - start > 3 && this.nameAt(start, end)
    if (name === "noscript") this.isNoscript = true
    this.tag = name && WANTED_TAGS.has(name) ? name : undefined
    if (this.tag) this.attributes.clear()
    this.span = NOTHING
  }

  onattribname(start: number, end: number): void {
    if (this.tag) this.attribute = this.nameAt(start, end)
  }

  /** With entities left undecoded, a value or a script comes in one piece. */
  ontext(start: number, end: number): void {
    if (this.tag) this.span = [start, end]
  }

  onattribend(): void {
    if (this.tag) this.attributes.set(this.attribute, this.span)
    this.span = NOTHING
  }

  onopentagend(): void {
    if (this.tag !== "meta") return
    this.tag = undefined
    const { meta } = this.page
    if (meta.size >= MAX_TAGS_OF_A_KIND) return
    if (this.attributeText("http-equiv")?.toLowerCase() === "refresh")
      this.page.refresh ??= {
        content: this.attributeText("content") ?? "",
        isNoscript: this.isNoscript,
      }
    for (const attribute of ["property", "name"]) {
      const key = this.attributeText(attribute)?.toLowerCase()
      const content = key && !meta.has(key) && this.attributeText("content")
      if (content) meta.set(key, content)
    }
  }

  onclosetag(start = 0, end = 0): void {
    this.isNoscript &&= this.nameAt(start, end) !== "noscript"
    const { tag, span, page } = this
    if (tag === "script" && page.scripts.length < MAX_TAGS_OF_A_KIND)
      page.scripts.push({
        type: this.attributeText("type")?.toLowerCase(),
        id: this.attributeText("id"),
        src: this.attributeText("src"),
        source: this.bytes.subarray(...span),
      })
    // Later titles belong to inline drawings.
    if (tag === "title" && !this.hasTitle) {
      page.title = decodeHTML(this.textOf(span)).replace(/\s+/g, " ").trim()
      this.hasTitle = true
    }
    this.tag = undefined
  }

  onattribdata = this.ontext
  onselfclosingtag = this.onopentagend
  onend = this.onclosetag
  onattribentity = ignore
  ontextentity = ignore
  oncdata = ignore
  oncomment = ignore
  ondeclaration = ignore
  onprocessinginstruction = ignore
}

/** Reads to the end, since YouTube puts its tags in the body and Michelin its place in the last lines. */
export function parsePage(utf8: Buffer): Page {
  // Markup is ASCII, so the tokenizer can take a byte for a character. Decoding all would cost more than it does.
  const markup = utf8.toString("latin1")
  const collector = new PageCollector(utf8, markup)
  const tokenizer = new Tokenizer({ decodeEntities: false }, collector)
  tokenizer.write(markup)
  tokenizer.end()
  return collector.page
}
