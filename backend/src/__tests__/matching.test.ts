import fc from "fast-check"
import { beforeAll, expect, test } from "vitest"

import { addInventedVenues } from "./support/invented-venues"
import { serverForFile } from "./support/test-server"

const server = serverForFile()
let user
beforeAll(async () => {
  await addInventedVenues(server.db)
  user = await server.newUser()
})

const match = (description, more = {}) =>
  user.send("POST", "/places/match", { description, ...more })
const names = (candidates) => candidates.map(({ place }) => place.name)

test.each([
  [
    "Soup dumplings worth the queue 🥟\n📍 Golden Lantern Dumplings\n#lisbonfood",
    "Golden Lantern Dumplings",
  ],
  [
    "We had the slowest Sunday at Juniper & Rye and the eggs were perfect",
    "Juniper & Rye",
  ],
])("is sure of %j", async (caption, name) => {
  const answer = await match(caption)
  expect(answer).toMatchObject({ confident: true, also_mentioned: [] })
  expect(names(answer.candidates)[0]).toBe(name)
  expect(answer.draft).toBeUndefined()
})

test("a chain with no branch named is a choice", async () => {
  const answer = await match("Late ramen at Ember Noodle Bar 🍜")
  expect(answer.confident).toBe(false)
  expect(names(answer.candidates)).toEqual(Array(3).fill("Ember Noodle Bar"))
  expect(answer.draft).toBeUndefined()
})

test("a numbered list gives all its places", async () => {
  const answer = await match(
    "Three stops in Lisbon\n1. Casa Almendra\n2. Saffron Harbour\n3. Juniper & Rye"
  )
  expect(names([answer.candidates[0], ...answer.also_mentioned])).toEqual([
    "Casa Almendra",
    "Saffron Harbour",
    "Juniper & Rye",
  ])
})

test("an unknown place becomes a draft beside a known place on its street", async () => {
  const answer = await match(
    "Grilled sardines!\n📍 Tasca do Farol Azul, Rua dos Remédios 90, Lisbon"
  )
  expect(answer.candidates).toEqual([])
  expect(answer.draft).toEqual({
    name: "Tasca do Farol Azul",
    address: "Rua dos Remédios 90, Lisbon",
    area: "Alfama",
    lat: 38.7119,
    lng: -9.1265,
    approximate: true,
    leads: true,
    sure: true,
    reason: "After 📍 in the caption",
    quote: "Tasca do Farol Azul",
  })
})

const firstId = ({ candidates }) =>
  candidates[0]?.place.provider_id?.replace("test:", "")
const LONDON = { lat: 51.51, lng: -0.12 }

test.each([
  ["店名：霧嶺牛肉麵\n地址：台北市大安區復興南路2段148巷7號", "fog"],
  ["【霧嶺牛肉麵】湯頭濃郁，排隊也值得", "fog"],
  ["今天中午去吃霧嶺牛肉麵，半筋半肉超讚", "fog"],
  ["#台北美食 #霧嶺牛肉麵 #大安區", "fog"],
  ["雾岭牛肉面真的好吃", "fog"],
  ["地址：台北市大安區復興南路2段148巷7號", "fog"],
  ["捷運科技大樓站旁的「霧嶺」，紅燒必點", "fog"],
  ["📍月芽灣食堂 信義店", "moon-east"],
  ["月芽灣食堂（西門店）新開幕", "moon-west"],
  ["捷運西門站走三分鐘就到月芽灣食堂", "moon-west"],
  ["店名｜月芽灣食堂\n地址｜台北市信義區松仁路58號", "moon-east"],
  ["信義區聚餐推薦：月芽灣食堂", "moon-east"],
  ["臺南必吃！阿縈姨滷肉飯", "aunt"],
  ["🏠阿縈姨滷肉飯\n📍臺南市中西區民族路三段92號", "aunt"],
  ["台南市中西區民族路三段92號", "aunt"],
  ["阿縈姨的滷肉飯一碗三十元", "aunt"],
  ["台中下午茶｜鹿嶼咖啡", "deer"],
  ["週末去Deer Isle Coffee坐了一下午", "deer"],
  ["《鹿嶼咖啡》美村路1段117號", "deer"],
  ["高雄火鍋推薦 暖巷鍋物", "pot-south"],
  ["臺北深夜吃暖巷鍋物", "pot-north"],
  ["暖巷鍋物\n地址：四維三路6號", "pot-south"],
  ["ก๋วยเตี๋ยวเรือป้าจันทร์ฉาย อร่อยมาก", "boat"],
  ["วันนี้พามากินก๋วยเตี๋ยวเรือป้าจันทร์ฉายน้ำซุปเข้มข้น", "boat"],
  ["📍ร้านก๋วยเตี๋ยวเรือป้าจันทร์ฉาย", "boat"],
  ["#ก๋วยเตี๋ยวเรือป้าจันทร์ฉาย #อร่อยบอกต่อ", "boat"],
  ["ร้านป้าจันทร์ฉาย ชามละยี่สิบบาท", "boat"],
  ["ที่อยู่: 45 ถนนราชวิถี", "boat"],
  ["ชื่อร้าน: ก๋วยเตี๋ยวเรือ ป้าจันทร์ฉาย", "boat"],
  ["ส้มตำดาวเหนือ สาขาอารีย์ แซ่บมาก", "star-ari"],
  ["พิกัด: ส้มตำดาวเหนือ สาขาสีลม", "star-silom"],
  ["ส้มตำดาวเหนือ ใกล้ BTS อารีย์", "star-ari"],
  ["มื้อเที่ยงแถวสีลมต้องส้มตำดาวเหนือ", "star-silom"],
  ["ส้มตำดาวเหนือ\n📍210 ถ.สีลม", "star-silom"],
  ["ส้มตำดาวเหนือ (อารีย์)", "star-ari"],
  ["มาเชียงใหม่ต้องกินข้าวซอยม่านหมอก", "mist"],
  ["“ข้าวซอยม่านหมอก” เจ้าเด็ดนิมมาน", "mist"],
  ["ร้าน ม่านหมอก เชียงใหม่", "mist"],
  ["77 ถนนนิมมานเหมินท์ เชียงใหม่", "mist"],
  ["Khao soi at ข้าวซอยม่านหมอก 🍜", "mist"],
])("finds the place of the Chinese or Thai caption %j", async (caption, id) => {
  expect(firstId(await match(caption))).toBe(id)
})

test.each([
  ["a hashtag", "birthday dinner 🥂 #olivettesupperroom #datenight", "olive"],
  [
    "a handle",
    "still thinking about this pasta from @olivette.supper.room",
    "olive",
  ],
  ["its own account", "@osr.to", "olive"],
  ["a shortened name", "Finally got a table at Olivette", "olive"],
  ["a misspelt name", "📍 Olivete Supper Room", "olive"],
  ["an address alone", "19 Ossington Ave", "olive"],
  [
    "a lower-case thread",
    "hot take: wrenfield bakery has the best bun in toronto",
    "wren-toronto",
  ],
  [
    "a name mistyped near its start",
    "📍 Wernfield Bakery, London",
    "wren-london",
  ],
  ["a name that lost its opening", "昨日の一杯 麺屋 霧雨堂 でした", "mugi"],
  ["a branch's street", "Coffee at the Copper Loon on Palmerston", "loon-39"],
  ["an address with a letter", "📍19A Ossington Ave", "olive"],
  [
    "an address and part of a name",
    "Zephyr has the richest broth\n5 Granary Walk",
    "stall-z",
  ],
  ["Korean spaced otherwise", "연남동 노을빛국수 다녀왔어요", "dusk"],
  ["a pinned generic name", "📍 Best Pizza", "best"],
  [
    "a pinned generic name without its kind",
    "So good 📍 Indian Grill",
    "grill",
  ],
  [
    "a generic name and its street",
    "lamb over rice at chefs halal grill on Fulton",
    "halal",
  ],
  [
    "the branch of a large chain",
    "霜月ラーメン雪野カレー小町 癸条店",
    "kiri-19",
  ],
  ["a numbered street", "Lunch at Paper Tern on W 23rd St", "tern-23"],
  ["a saint's street", "Coffee at Copper Loon on St Clair", "loon-38"],
  [
    "its whole name, before a longer one",
    "Lunch at Paper Tern #toronto",
    "tern-clair",
  ],
  ["its own spelling, before a similar one", "Sorrelline越南菜好吃", "sorrel"],
  ["a spelt-out avenue", "📍 383 Fifth Ave", "tern-5"],
  ["a spelt-out avenue alone", "Lunch at Paper Tern on Fifth Ave", "tern-5"],
  [
    "a name without its store number",
    "the soup from harrowby bread is back",
    "store",
  ],
  ["a lettered avenue", "📍 1917 Ave U", "tern-u"],
  ["St for Saint", "📍 23 St Marks Pl", "tern-marks"],
  ["the first of its house numbers", "📍 34 Charlotte Street", "quill-range"],
  ["a street named after a station", "📍 109 Station Road", "quill-station"],
  ["its postcode", "📍 121 High Street, TW3 1QL", "high-z"],
  [
    "a Korean street with a number",
    "📍 서울 금천구 가산디지털1로 131",
    "digital-131",
  ],
  ["the next number there", "📍 서울 금천구 가산디지털1로 186", "digital-186"],
])("finds a place by %s", async (_, caption, id) => {
  expect(firstId(await match(caption))).toBe(id)
})

test.each([
  "honestly the best pizza I have had all year",
  "오늘은 골목 노포 에서 먹방!",
  "An easy recipe from Nonna Tullia to warm you up 🍲 #soup",
  "Is this the best brunch in town? #foodie #torontofood #brunch",
  "so pretty in here #nycrestaurants",
  "📍 Unit 4B, 9 Quarry Road, TW3 9ZZ",
])("offers nothing for %j", async (caption) => {
  const { candidates, draft } = await match(caption)
  expect([candidates, draft]).toEqual([[], undefined])
})

test("a street after a name tells the branch, and is no other name", async () => {
  const answer = await match("So flaky\n📍 Wrenfield Bakery Exmouth, London")
  expect([firstId(answer), answer.confident]).toEqual(["wren-london", true])
})

test("a city's nickname outranks the position", async () => {
  const toronto = { lat: 43.66, lng: -79.48 }
  const { candidates } = await match("📍 Paper Tern #nycfood", toronto)
  expect(candidates[0].place.area).toBe("New York")
})

test("an address's street is not the shop named after it", async () => {
  const answer = await match("📍 Zanzibar Moth, 74 Mill Lane")
  expect([answer.candidates, answer.draft.name]).toEqual([[], "Zanzibar Moth"])
})

test("of several places, the first one named leads", async () => {
  const answer = await match(
    "Two stops today\n1. Juniper & Rye\n2. Golden Lantern Dumplings"
  )
  expect(names(answer.candidates)[0]).toBe("Juniper & Rye")
  expect(answer.confident).toBe(false)
})

test("a sure match has no draft, though the post spells it twice", async () => {
  const answer = await match(
    "📍 Olivette Supper Room\nBook Olivette Supper Room for a birthday",
    { title: "Dinner at OLIVETTE SUPPER ROOM" }
  )
  expect([firstId(answer), answer.draft]).toEqual(["olive", undefined])
})

test("the position breaks a tie, and a named city outranks it", async () => {
  const tie = await match("📍 Wrenfield Bakery", LONDON)
  expect([firstId(tie), tie.confident]).toEqual(["wren-london", false])
  expect(firstId(await match("📍 Wrenfield Bakery #toronto", LONDON))).toBe(
    "wren-toronto"
  )
})

test("without a position, the user's saves break a tie", async () => {
  const saver = await server.newUser()
  await saver.send("POST", "/saves", {
    place_id: (await match("@osr.to")).candidates[0].place.id,
  })
  const ask = () =>
    saver.send("POST", "/places/match", { description: "📍 Wrenfield Bakery" })
  expect(firstId(await ask())).toBe("wren-toronto")
})

test("a stated place far from its namesakes is an exact draft", async () => {
  const place = { name: "Wrenfield Bakery", lat: 48.85, lng: 2.35 }
  expect(await match(undefined, { place })).toMatchObject({
    confident: false,
    draft: { ...place, approximate: false },
  })
})

test("another name at a known address is a draft, not a sure match", async () => {
  const answer = await match("📍 Zanzibar Moth, 19 Ossington Ave, Toronto")
  expect(answer).toMatchObject({
    confident: false,
    draft: { name: "Zanzibar Moth" },
  })
})

test("a hand-added place matches for its creator alone", async () => {
  const creator = await server.newUser()
  await creator.send("POST", "/places", {
    name: "Grandma Zofia's Porch",
    ...LONDON,
  })
  const description = "📍 Grandma Zofia's Porch"
  const own = await creator.send("POST", "/places/match", { description })
  expect(names(own.candidates)).toEqual(["Grandma Zofia's Porch"])
  expect((await match(description)).candidates).toEqual([])
})

test("any text gets an answer", async () => {
  const piece = fc.oneof(
    fc.string({ unit: "grapheme" }),
    fc.constantFrom(
      "📍",
      "#",
      "@",
      "\n1. ",
      "【",
      "店名：",
      " 12 ",
      "Olivette",
      "霧嶺"
    )
  )
  const text = fc
    .array(piece)
    .map((pieces) => pieces.join("").replaceAll("\0", ""))
  await fc.assert(
    fc.asyncProperty(text, async (caption) => {
      expect((await match(caption)).candidates.length).toBeLessThanOrEqual(5)
    }),
    { seed: 1, numRuns: 60 }
  )
})

test.each([
  "a",
  "1",
  "1-",
  "📍",
  "#a ",
  "(",
  "霧嶺",
  "ก",
  "가",
  "At Aa ",
  " ",
  "Olivette ",
])("a caption of %j up to the limit gets an answer", async (unit) => {
  const caption = unit.repeat(Math.floor(20_000 / [...unit].length))
  expect((await match(caption)).also_mentioned).toEqual([])
})

test.each([
  ["Lisbon", 38.7],
  ["lisb", 38.7],
  ["台北", 25],
  ["서울", 37.6],
  ["Paris, France", 48.9],
  ["Paris Texas", 33.7],
  ["Alfama", 38.7],
])("geocodes %s", async (q, lat) => {
  const { areas } = await user.send(
    "GET",
    `/geocode?${new URLSearchParams({ q })}`
  )
  expect(Math.abs(areas[0].lat - lat)).toBeLessThan(0.15)
})

test.each(["", " ,", "(.*"])("geocodes %j to nothing", async (q) => {
  expect(
    await user.send("GET", `/geocode?${new URLSearchParams({ q })}`)
  ).toEqual({ areas: [] })
})

test.each([
  ["Better than Casa Almendra!\n📍 Zanzibar Moth", true],
  ["Better than Casa Almendra!\n📍 Zanzibar Moth, Lisbon", true],
  ["We had lunch at Zanzibar Moth Kitchen", true],
])("the draft of %j leads: %s", async (caption, leads) => {
  const { draft, confident } = await match(caption)
  expect([draft.leads, confident]).toEqual([leads, false])
})
