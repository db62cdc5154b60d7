import { ordinaryCase, shownPlace, showPlacesIn } from "../ordinary-case"

test.each([
  ["THE ROTI HOUSE", "The Roti House"],
  ["KFC", "KFC"],
  ["SEOUL BBQ & SKY BAR II", "Seoul BBQ & Sky Bar II"],
  ["A&W", "A&W"],
  ["MR. JOE'S FISH AND CHIPS", "Mr. Joe's Fish and Chips"],
  ["O’NEILL’S ON THE 3RD", "O’Neill’s on the 3rd"],
  ["JJ'S DRIVE IN", "JJ's Drive In"],
  ["MCTAVISH'S - THE PUB", "McTavish's - The Pub"],
  ["PHỞ HÀ NỘI NYC", "Phở Hà Nội NYC"],
  ["İZMİR CAFÉ", "İzmir Café"],
  ["ΟΔΟΣ", "Οδος"],
  ["eat at JOE'S", "eat at JOE'S"],
  ["麺屋 KAZE", "麺屋 KAZE"],
])("%s shows as %s", (written, shown) => {
  expect(ordinaryCase(written)).toBe(shown)
})

const imported = { provider_id: "city:1", name: "TACO STOP", area: null }

test.each([
  ["12 MILL RD, LONDON, SE1 1ST", "12 Mill Rd, London, SE1 1ST"],
  [
    "4A 21ST AVE SE, CALGARY, AB T2G 0A1",
    "4A 21st Ave SE, Calgary, AB T2G 0A1",
  ],
  ["9 Mill Road, LONDON, SE1 1ST", "9 Mill Road, LONDON, SE1 1ST"],
])("the address %s shows as %s", (address, shown) => {
  expect(shownPlace({ ...imported, address }).address).toBe(shown)
})

test("every imported place of an answer changes, and nothing that was typed", () => {
  const place = { ...imported, address: "" }
  const typed = { ...place, provider_id: null }
  const answer = { events: [{ place }, { place: typed, note: "SO GOOD" }] }
  showPlacesIn(answer)
  expect(answer.events).toMatchObject([
    { place: { name: "Taco Stop" } },
    { place: { name: "TACO STOP" }, note: "SO GOOD" },
  ])
})
