import { addressKey, firstOfRange, streetAddressesIn } from "./addresses"
import {
  handleKey,
  headOf,
  KEY_WIDTH,
  nameKey,
  tailOf,
  wordKey,
} from "./key-forms"
import {
  handleOf,
  isDistinctive,
  type Spelling,
  spellingsOf,
} from "./spellings"
import { isJoining, isUnspaced, rarityOf } from "./vocabulary"

/** Raise it whenever the keys or the folding change: stored keys are then rebuilt. */
export const MATCH_KEYS_VERSION = 8

export type KeyedPlace = {
  name: string
  alt_names: readonly string[]
  address: string
  area: string | null
  lat: number
  lng: number
  category: string | null
  website: string | null
  instagram: string | null
}

const RAREST_WORDS = 2
const PIECES = 3

function spacedKeys(words: string[]): string[] {
  const named = words.filter((word) => !isJoining(word))
  const first = named.findIndex(isDistinctive)
  const core = named.slice(first, named.findLastIndex(isDistinctive) + 1)
  const rarest = core
    .filter((word) => /^\D{3}/.test(word) && isDistinctive(word))
    .sort((a, b) => rarityOf(b) - rarityOf(a))
    .slice(0, RAREST_WORDS)
  return [nameKey(core), nameKey(named.slice(0, 2)), ...rarest.map(wordKey)]
}

/** A lone character is too common a key, so it is taken with each of its neighbours. */
function distinctivePieces(words: string[]): string[] {
  const pieces: string[] = []
  words.forEach((word, at) => {
    if (!isDistinctive(word)) return
    if (word.length > 1) pieces.push(word)
    else
      pieces.push(
        tailOf(words[at - 1] ?? "", KEY_WIDTH.stem) + word,
        word + headOf(words[at + 1] ?? "", KEY_WIDTH.stem)
      )
  })
  return pieces.slice(0, PIECES)
}

/** The two ends of each distinctive piece, since an unspaced name is shortened from either. */
function unspacedKeys({ words, branch }: Spelling): string[] {
  const pieces = distinctivePieces([...words, ...branch])
  const keys: string[] = []
  for (const piece of pieces)
    if (isUnspaced(piece))
      keys.push(headOf(piece, KEY_WIDTH.piece), tailOf(piece, KEY_WIDTH.piece))
    else keys.push(nameKey([piece]))
  keys.push(
    headOf(pieces[0] ?? "", KEY_WIDTH.stem),
    tailOf(words.join(""), KEY_WIDTH.piece)
  )
  return keys
}

function partKeys(spelling: Spelling): string[] {
  return spelling.words.some(isUnspaced)
    ? unspacedKeys(spelling)
    : spacedKeys(spelling.words)
}

/** Where the name meets its branch, since a chain has more branches than a look-up of its name returns. */
function branchKey({ words, branch: [first] }: Spelling): string {
  const last = words.at(-1)
  if (!first || !last) return ""
  return nameKey([
    isUnspaced(last) ? tailOf(words.join(""), KEY_WIDTH.stem) : last,
    isUnspaced(first) ? headOf(first, KEY_WIDTH.stem) : first,
  ])
}

/** The strings under which a caption can find this place. An import runs it for every row, so it avoids `flatMap`, which is slow. */
export function matchKeysOf(place: KeyedPlace): string[] {
  const keys = new Set<string>()
  for (const spelling of spellingsOf([place.name, ...place.alt_names])) {
    keys.add(nameKey(spelling.words)).add(branchKey(spelling))
    for (const key of partKeys(spelling)) if (key.length > 1) keys.add(key)
  }
  const handle = handleOf(place)
  if (handle) keys.add(handleKey(handle))
  const [address] = streetAddressesIn(place.address)
  if (address)
    keys.add(addressKey(address)).add(addressKey(firstOfRange(address)))
  return [...keys].filter(Boolean)
}
