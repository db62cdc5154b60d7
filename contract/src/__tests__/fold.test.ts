import fc from "fast-check"
import { expect, test } from "vitest"

import { fold } from "../fold"

test.each([
  ["  Café  de l’Été! ", "cafe de lete"],
  ["Juniper & Rye", "juniper rye"],
  ["Straße Smørrebrød Łódź", "strasse smorrebrod lodz"],
  ["Phở Đức", "pho duc"],
  ["ＢＡＲ　１２", "bar 12"],
  ["𝐁𝐨𝐥𝐝 Bites™ ❤️", "bold bites"],
  ["서울 국수", "서울 국수"],
  ["ก๋วยเตี๋ยว", "ก๋วยเตี๋ยว"],
])("folds %s", (text, folded) => {
  expect(fold(text)).toBe(folded)
})

test.each([
  ["guys", "Guy's", "guy’s", "guy´s"],
  ["台南", "臺南"],
  ["鸡肉面", "雞肉麵", "鸡肉麺"],
  ["广岛", "廣島", "広島"],
  ["ラーメン", "らーめん", "らぁめん", "らあめん", "ﾗｰﾒﾝ"],
  ["İstanbul", "istanbul"],
  ["Şəki", "seki"],
  ["أم إياد", "ام اياد", "أُمّ إيـــاد"],
  ["قهوة مصطفى", "قهوه مصطفي"],
  ["کبابی", "كبابي"],
  ["٢٤", "۲۴", "२४", "๒๔", "24"],
  ["שָׁלוֹם", "שלום", "שלומ"],
  ["ג׳חנון", "ג'חנון", "גחנון"],
  ["Γύρος", "ΓΥΡΟΣ", "γυροσ"],
  ["Ёлка", "елка"],
  ["Қазақ", "казак"],
  ["ज़ायका", "जायका"],
])("%s has one form", (...spellings) => {
  expect(new Set(spellings.map(fold)).size).toBe(1)
})

test("any text folds to words separated by single spaces", () => {
  fc.assert(
    fc.property(fc.string({ unit: "binary" }), (text) => {
      expect(fold(text)).toMatch(/^(\S+( \S+)*)?$/)
    }),
    { seed: 1 }
  )
})
