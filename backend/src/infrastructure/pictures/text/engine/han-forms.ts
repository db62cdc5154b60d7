import { Converter, type ConverterFunction } from "opencc-js"

import { HAN } from "./glyphs"

const KANA_WORD = /[\p{sc=Hiragana}\p{sc=Katakana}]{2}/u
const converters = new Map<string, ConverterFunction>()

type Form = "cn" | "tw" | "jp"

function convert(character: string, from: Form, to: Form): string {
  const converter = converters.get(from + to) ?? Converter({ from, to })
  converters.set(from + to, converter)
  return converter(character)
}

export const isTraditional = (character: string): boolean =>
  convert(character, "tw", "cn") !== character

/** The characters of a legacy encoding, which are those that its country writes. */
function charactersOf(encoding: string): Set<string> {
  const pairs = Array.from({ length: 0x8000 }, (_, code) => [
    0x80 + (code >> 8),
    code & 0xff,
    0x20,
  ])
  return new Set(
    new TextDecoder(encoding).decode(Uint8Array.from(pairs.flat()))
  )
}
const WRITTEN = { jp: charactersOf("shift_jis"), tw: charactersOf("big5") }

/**
 * PaddleOCR gives many Japanese and Traditional characters in their Simplified form.
 * From all of a picture's text, this makes the function that puts them back.
 */
export function hanFormsOf(whole: string): (text: string) => string {
  const han = [...whole].filter((character) => HAN.test(character))
  const traditional = han.filter(isTraditional)
  const simplified = han.filter((each) => !WRITTEN.tw.has(each))
  const isTaiwanese = 2 * traditional.length > simplified.length
  const form = KANA_WORD.test(whole) ? "jp" : isTaiwanese && "tw"
  return (text) =>
    text.replace(new RegExp(HAN, "gu"), (each) =>
      form && !WRITTEN[form].has(each) ? convert(each, "cn", form) : each
    )
}
