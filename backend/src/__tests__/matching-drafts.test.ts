import { metresBetween } from "@pocketlist/contract/geo"
import { beforeAll, describe, expect, test } from "vitest"

import { addInventedVenues } from "./support/invented-venues"
import { serverForFile } from "./support/test-server"

const server = serverForFile()
let user
beforeAll(async () => {
  await addInventedVenues(server.db)
  user = await server.newUser()
})

const matchAs = (who, description, more = {}) =>
  who.send("POST", "/places/match", { description, ...more })
const match = (description, more = {}) => matchAs(user, description, more)
const topOf = ({ candidates, draft }) =>
  draft?.leads ? draft : (candidates[0]?.place ?? draft)
const rowsOf = (answer) => [
  topOf(answer),
  ...answer.also_mentioned.map(({ place }) => place),
  ...answer.also_named,
]
const SOFA = { lat: 43.70123, lng: -79.41234 }

describe("the name of an unknown place", () => {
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
    ["sunday lunch at #quillonlarder #roast", "Quillon Larder"],
    ["📍 @moth.and.ember", "Moth And Ember"],
    ["Hoy cenamos en La Zarzuela de Inés y volveremos", "La Zarzuela de Inés"],
    ["Trưa nay ăn bún ở Quán Cô Tám Lùn #xuhuong", "Quán Cô Tám Lùn"],
    ["湯頭超濃！【雲朵鍋貼】\n地址：台北市大安區和平東路2段9號", "雲朵鍋貼"],
    ["今日はこちら！ 麺屋 月灯台 最高でした", "麺屋 月灯台"],
    ["드디어 왔다! 망원동 달무리식당 다녀왔어요", "달무리식당"],
    ["อร่อยมาก\nชื่อร้าน: ครัวลุงสมานชัย", "ครัวลุงสมานชัย"],
  ])("is taken from %j", async (caption, name) => {
    expect((await match(caption)).draft).toMatchObject({ name, leads: true })
  })

  test.each([
    "Nothing beats this! #bestfood #foodie #hiddengem",
    "How to make Saffron Pilaf at Home! #recipe",
    "Easy lemon tart recipe\nIngredients:\n1. Greek Yogurt\n2. Caster Sugar\n3. Amalfi Lemons",
    "So good!\n📍1144 The Kingsway",
    "So good!\n📍 No. 254, Third Floor",
    "這家店的湯頭真的很濃郁，下次還要再來！",
  ])("is not guessed from %j", async (caption) => {
    expect(topOf(await match(caption))).toBeUndefined()
  })

  test("comes with why, the words that say it, and other readings", async () => {
    const { draft, other_names } = await match(
      "We loved their Lamb Flatbread!\n📍 ZANZIBAR MOTH"
    )
    expect(draft).toMatchObject({
      reason: "After 📍 in the caption",
      quote: "ZANZIBAR MOTH",
    })
    expect(other_names).toContain("Lamb Flatbread")
    expect(other_names).not.toContain(draft.name)
  })

  test("is the pinned one, though the hint is a tidied first line", async () => {
    const { draft } = await match("That  crunch though\n📍The Kebab Stop", {
      location_hint: "That crunch though",
    })
    expect(draft.name).toBe("The Kebab Stop")
  })

  const line = { x: 0.1, y: 0.3, width: 0.8, height: 0.07, confidence: 0.95 }
  const cover = {
    source: "cover",
    width: 720,
    height: 1280,
    lines: [{ ...line, text: "Zanzibar Moth" }],
  }
  test.each([
    [{ location_tag: "Zanzibar Moth" }, "Tagged as the post's location"],
    [{ screen_text: "📍 Zanzibar Moth" }, "After 📍 in the video's text"],
    [
      { transcript: "This place is called Zanzibar Moth and it is tiny." },
      "Said in the video",
    ],
    [{ pictures: [cover] }, "On the cover"],
  ])("may come from %j", async (fields, reason) => {
    expect((await match("wow 😍 #foodie", fields)).draft).toMatchObject({
      name: "Zanzibar Moth",
      reason,
    })
  })
})

describe("where a draft goes", () => {
  test.each([
    ["📍 Zanzibar Moth, Portland, Maine", 43.66, -70.26],
    ["📍 Gull & Anchor Shack, 12 Wharf St, Portland, ME", 43.66, -70.26],
    ["Dinner at Varnok Kitchen in London, Ontario", 42.98, -81.23],
    ["Dinner at Varnok Kitchen in Portland", 45.52, -122.68],
    [
      "Varnok Kebab is unreal 📍4917 Bathurst st, North York #toronto",
      43.7,
      -79.4,
    ],
    ["Sunset at Taverna Ostrako in Santorini", 36.4, 25.43],
    ["📍 Varnok Kitchen, Bar Harbor, Maine", 44.39, -68.2],
    ["Shanghai buns 📍 Varnok Kitchen, 12 Park St, Bristol", 51.45, -2.6],
    ["Better than New York! 📍 Varnok Kitchen, Bruges", 51.21, 3.22],
    ["📍 Varnok Kitchen, 12 High St, Bath #mexico #london", 51.38, -2.36],
    ["📍 Varnok Kitchen, 120 Main St, York, ON", 43.7, -79.4],
    ["📍 Varnok Kitchen, 1720 Eglinton Ave W, York #torontofood", 43.7, -79.4],
    ["📍 Varnok Kitchen, Heidelberg, DE", 49.41, 8.69],
    ["📍 Varnok Kitchen, Positano", 40.63, 14.48],
    ["Dinner at Varnok Kitchen in Zermatt", 46.02, 7.75],
  ])("%j is in the region named", async (caption, lat, lng) => {
    const { draft } = await match(caption, SOFA)
    expect(metresBetween(draft, { lat, lng })).toBeLessThan(15_000)
    expect(draft.approximate).toBe(true)
  })

  test("with no area named, it is at the centre of the user's town and not at the user", async () => {
    const [here, nextDoor] = await Promise.all(
      [SOFA, { ...SOFA, lat: 43.69 }].map((position) =>
        match("📍 Varnok Kitchen", position)
      )
    )
    expect(here.draft.area).toBe("Toronto")
    expect(here.draft).toEqual(nextDoor.draft)
  })

  test("a town's tag is its area and never its name", async () => {
    expect(
      (await match("Lunch at Varnok Kitchen", { area_tag: "Leeds" })).draft
    ).toMatchObject({ name: "Varnok Kitchen", area: "Leeds" })
    expect(
      (
        await match("The soup here was so good 😍 #foodie", {
          area_tag: "Wexcombe Fell",
        })
      ).draft
    ).toBeUndefined()
  })

  test.each([
    "41.38172, 2.16913",
    "geo:41.38172,2.16913",
    "https://www.openstreetmap.org/?mlat=41.38172&mlon=2.16913",
  ])("%s makes it exact", async (position) => {
    expect(
      (await match(`📍 Bodega El Topo Sabio\n${position}`)).draft
    ).toMatchObject({
      name: "Bodega El Topo Sabio",
      lat: 41.38172,
      lng: 2.16913,
      approximate: false,
    })
  })

  test("an address ends at its postcode", async () => {
    const address = "12 Mill St, Toronto, ON M5A 1B2"
    const { draft } = await match(`📍 Varnok ${address} Thanks for watching`)
    expect(draft.address).toBe(address)
  })

  test("an address that opens with the name gives both", async () => {
    const { draft } = await match(
      "Breakfast at Varnok Tiffin Room\nAddress: Varnok Tiffin Room, 12 Mill Lane, Leeds"
    )
    expect(draft).toMatchObject({
      name: "Varnok Tiffin Room",
      address: "12 Mill Lane, Leeds",
    })
  })

  test("an address loses its label and its phone number", async () => {
    expect(
      (
        await match(
          "📍 Varnok, Address: 12 Mill Lane, Leeds; tel 0113 496 0000"
        )
      ).draft
    ).toMatchObject({
      name: "Varnok",
      address: "12 Mill Lane, Leeds",
    })
  })
})

describe("a list", () => {
  const NAMES = [
    "Zanzibar Moth",
    "Casa Almendra",
    "Varnok Kitchen",
    "Saffron Harbour",
    "Orrin Noodle House",
  ]
  test.each([
    ["numbered", (name, at) => `\n${at + 1}. ${name}`],
    ["numbered on one line", (name, at) => ` ${at + 1}. ${name}`],
    ["bulleted", (name) => `\n• ${name}`],
    ["pinned", (name) => `\n📍 ${name}`],
    ["of chapters", (name, at) => `\n0${at}:15 ${name}`],
    ["of handles", (name) => ` @${name.toLowerCase().replaceAll(" ", "_")}`],
  ])("%s gives its known places and its drafts", async (_, entry) => {
    const answer = await match(
      `Top 5 spots in Lisbon:${NAMES.map(entry).join("")}`
    )
    const rows = rowsOf(answer)
    expect(rows.map(({ name }) => name).sort()).toEqual(NAMES.toSorted())
    expect(rows.filter(({ id }) => id).map(({ name }) => name)).toEqual([
      "Casa Almendra",
      "Saffron Harbour",
    ])
    expect(
      answer.also_named.map(({ area, address }) => [area, address])
    ).toEqual(Array(2).fill(["Lisbon", undefined]))
  })

  test("keeps a name's last word that is also a distant town", async () => {
    const answer = await match(
      "My favourite tables in Lisbon:\n1. Casa Almendra\n2. Varnok Kitchen\n3. Café Andorinha Azul"
    )
    expect(rowsOf(answer).at(-1)).toMatchObject({
      name: "Café Andorinha Azul",
      area: "Lisbon",
    })
  })

  test("of chapters leaves out the intro", async () => {
    const answer = await match(
      "Chicago food tour\n00:00 - Intro\n01:20 - Vexley Pie\n04:10 - Marrow Slice\n08:00 - Nonna Quill"
    )
    expect(rowsOf(answer).map(({ name }) => name)).toEqual([
      "Vexley Pie",
      "Marrow Slice",
      "Nonna Quill",
    ])
  })

  test("gives each entry its own address and area", async () => {
    const answer = await match(
      "Road trip stops\n📍 Varnok Kitchen\n12 Call Lane, Leeds\n📍 Orrin Noodle House\n40 Byres Road, Glasgow"
    )
    expect(rowsOf(answer)).toMatchObject([
      { name: "Varnok Kitchen", address: "12 Call Lane, Leeds", area: "Leeds" },
      {
        name: "Orrin Noodle House",
        address: "40 Byres Road, Glasgow",
        area: "Glasgow",
      },
    ])
  })

  test("of dishes is no list of places", async () => {
    const answer = await match(
      "Dinner at Varnok Kitchen\nWhat we ordered:\n1. Lamb Flatbread\n2. Burrata Salad\n3. Basque Cheesecake"
    )
    expect(rowsOf(answer).map(({ name }) => name)).toEqual(["Varnok Kitchen"])
  })
})

describe("a chain", () => {
  test("offers the branch that the user has saved", async () => {
    const saver = await server.newUser()
    const { place } = (await match("Coffee at the Copper Loon on Palmerston"))
      .candidates[0]
    await saver.send("POST", "/saves", { place_id: place.id })
    const { candidates, confident } = await matchAs(saver, "📍 Copper Loon")
    expect([candidates[0].place.id, confident]).toEqual([place.id, false])
  })

  test.each([
    "📍 Olivette Supper Room, 880 Danforth Ave, Toronto",
    "📍 Wrenfield Bakery, 402 Queen Street East, Toronto",
  ])("%j is a branch that the data lacks", async (caption) => {
    const { draft, confident } = await match(caption)
    expect([draft.leads, confident]).toEqual([true, false])
    expect(caption).toContain(`${draft.name}, ${draft.address}`)
  })
})

describe("hand-added places", () => {
  test("of one name are each found by their creator, however many there are", async () => {
    for (let count = 0; count < 18; count++) {
      const creator = await server.newUser()
      const { id } = await creator.send("POST", "/places", {
        name: "Auntie Brindle's Porch",
        lat: 10 + count,
        lng: 10,
      })
      const { candidates } = await matchAs(creator, "📍 Auntie Brindle's Porch")
      expect(candidates.map(({ place }) => place.id)).toEqual([id])
    }
  })

  test("leave matching with their save", async () => {
    const creator = await server.newUser()
    const place = await creator.send("POST", "/places", {
      name: "Thistledown Canteen",
      ...SOFA,
    })
    const save = await creator.send("POST", "/saves", { place_id: place.id })
    expect(topOf(await matchAs(creator, "📍 Thistledown Canteen")).id).toBe(
      place.id
    )
    await creator.send("DELETE", `/saves/${save.id}`)
    expect(
      (await matchAs(creator, "📍 Thistledown Canteen")).candidates
    ).toEqual([])
  })
})

test("a friend's visible save of the same video is the first candidate, with no caption at all", async () => {
  const [friend, viewer] = await Promise.all([
    server.newUser({ name: "Ines" }),
    server.newUser(),
  ])
  const request = await friend.send("POST", "/friends/requests", {
    handle: viewer.handle,
  })
  await viewer.send("PATCH", `/friends/requests/${request.id}`, {
    status: "accepted",
  })
  const url = "https://www.instagram.com/reel/Cq1w2e3r4t5/"
  const place = await friend.send("POST", "/places", {
    name: "Marrow Lantern",
    ...SOFA,
  })
  const save = await friend.send("POST", "/saves", { place_id: place.id })
  await friend.send("POST", `/saves/${save.id}/links`, { url })

  const shared = { url: `${url}?igsh=abc` }
  expect(await matchAs(viewer, undefined, shared)).toMatchObject({
    candidates: [
      {
        place: { name: "Marrow Lantern" },
        reason: "Ines saved it from this video",
      },
    ],
    confident: true,
  })
  expect(
    (await matchAs(viewer, "📍 Marrow Lantern", shared)).draft
  ).toBeUndefined()
  expect((await match(undefined, shared)).candidates).toEqual([])

  const [known] = (await match("📍 Casa Almendra, Lisbon")).candidates
  const next = await friend.send("POST", "/saves", { place_id: known.place.id })
  await friend.send("POST", `/saves/${next.id}/links`, { url })
  expect(rowsOf(await matchAs(viewer, undefined, shared))).toMatchObject([
    { name: "Marrow Lantern" },
    { name: "Casa Almendra" },
  ])
  await friend.send("PATCH", `/pockets/${save.pocket_id}`, {
    visibility: "private",
  })
  expect((await matchAs(viewer, undefined, shared)).candidates).toEqual([])
})
