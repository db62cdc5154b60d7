import { expect, test } from "vitest"

import { readPost } from "../../caption/post"
import { writtenPlace } from "../written-place"

const written = (description) => writtenPlace(readPost({ description }), [])

test.each([
  ["So good! 📍 Quillon's had me speechless today #dinner", "Quillon's"],
  ["Crispy wings from @Marlow Coop tonight! #wings", "Marlow Coop"],
  [
    "We are still thinking about the tart at #PetitSorrel 😍 #dessert",
    "Petit Sorrel",
  ],
  ["Treated ourselves at #varnokicecream 🍦 #summer", "Varnok Ice Cream"],
  ["#Tessaly’s new brunch menu is here! #brunch", "Tessaly"],
  [
    "Craving noodles? Orrin Noodle House is located by the station!",
    "Orrin Noodle House",
  ],
  ["Best veal in town! Dravik Pizzeria 📍84 Weston Rd", "Dravik Pizzeria"],
  [
    "New spot! Tai Long Kitchen just opened 🌶️ @tailongcanada",
    "Tai Long Kitchen",
  ],
  ["湯頭超濃！【雲朵鍋貼】\n地址：台北市大安區和平東路2段9號", "雲朵鍋貼"],
  ["今日はこちら！ 麺屋 月灯台 最高でした", "麺屋 月灯台"],
  ["드디어 왔다! 망원동 달무리식당 다녀왔어요", "달무리식당"],
])("takes the name from %j", (caption, name) => {
  expect(written(caption)?.name).toBe(name)
})

test.each([
  "Nothing beats this! #bestfood #foodie #hiddengem",
  "How to make Saffron Pilaf at Home! #recipe",
  "So good!\n📍1144 The Kingsway",
  "So good!\n📍 No. 254, Third Floor",
  "這家店的湯頭真的很濃郁，下次還要再來！",
])("finds no name in %j", (caption) => {
  expect(written(caption)).toBeUndefined()
})

test("an address loses its label and its phone number", () => {
  expect(
    written("📍 Quillon, Address: 12 Mill Lane, Leeds; tel 0113 496 0000")
  ).toMatchObject({ name: "Quillon", address: "12 Mill Lane, Leeds" })
})
