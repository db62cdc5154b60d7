type Respelling = (text: string) => string

/** From letters that are each followed by how it is spelt out. */
function speltOut(list: string): Respelling {
  const forms = new Map(
    list.split(" ").map((pair) => [pair.charAt(0), pair.slice(1)])
  )
  const letters = new RegExp(`[${[...forms.keys()].join("")}]`, "g")
  return (text) =>
    text.replace(letters, (letter) => forms.get(letter) ?? letter)
}

const RESPELLINGS: Respelling[] = [
  speltOut("äae öoe üue åaa øoe őoe űue"),
  speltOut("šsh şsh șsh čch ćch çch žzh đdj țts ţts"),
  // An article that is joined to its noun: l'Étoile, الجبل.
  (text) =>
    text.replace(/(?<!\p{L})(l|d|\p{L}{1,2}ll|sant)['’](?=\p{L}{2})/gu, "$1 "),
  (text) => text.replace(/(?<!\p{L})ال(?=\p{L}{3})/gu, ""),
  // Stops inside a word: B.B.Q., F.lli, S:t.
  (text) => text.replace(/(?<=(?<!\p{L})\p{L})[.:](?=\p{L})/gu, ""),
]
const HAS_ONE_SPELLING = /^(?:[\w &,-]|'s)*$/

/** The other ways in which people write the text, where folding gives each a form of its own: Müller and Mueller. */
export function respellingsOf(text: string): string[] {
  if (HAS_ONE_SPELLING.test(text)) return []
  const written = text.normalize().toLowerCase()
  return RESPELLINGS.map((respell) => respell(written)).filter(
    (respelt) => respelt !== written
  )
}
