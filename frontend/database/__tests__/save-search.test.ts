import { searchSaves } from "../save-search"

const saveOf = (name, { note = "", caption = "", ...place } = {}) => ({
  place: { name, address: "", ...place },
  save: { note: "" },
  links: [{ description: caption }],
  visits: [{ note }],
})
const saves = [
  saveOf("Quince and Thistle", { note: "Better than Juniper ❤️" }),
  saveOf("Juniper & Rye", { area: "Baixa", address: "Rua Nova 1, Lisbon" }),
  saveOf("小巷牛肉麵", { alt_names: ["Little Alley"], caption: "好吃🍜🇹🇼" }),
  saveOf("Guy’s Fish 'n' Chips", { caption: "Crème brûlée 👍🏽 🇼🇸🇵🇹" }),
]

test.each([
  ["lisbon", [1]],
  ["little alley", [2]],
  ["牛肉面", [2]],
  ["juniper and rye", [1]],
  ["rye an", [1]],
  ["quince & thistle", [0]],
  ["guys fish and chips", [3]],
  ["creme", [3]],
  ["🍜", [2]],
  ["❤", [0]],
  ["👍", [3]],
  ["🇹🇼", [2]],
  ["🍕", []],
  ["juniper", [1, 0]],
  [" ", [0, 1, 2, 3]],
])("%s finds the saves %j", (typed, found) => {
  expect(searchSaves(saves, typed)).toEqual(found.map((at) => saves[at]))
})
