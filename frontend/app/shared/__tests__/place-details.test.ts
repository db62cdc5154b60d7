import { detailsOf } from "../place-details"

test.each([
  ["https://www.kiln.example/?utm_source=x", "kiln.example", true],
  ["HTTP://kiln.example/menu", "kiln.example/menu", true],
  ["kiln.example", "kiln.example", false],
  [
    "javascript:alert('https://a.example')",
    "javascript:alert('https://a.example')",
    false,
  ],
  ["intent://kiln.example", "intent://kiln.example", false],
])("the website %s shows as %s, and opens: %s", (website, text, opens) => {
  expect(detailsOf({ website })).toEqual([
    { kind: "Website", text, url: opens ? website : undefined },
  ])
})

test.each([
  ["(416) 555-0142", ["tel:4165550142"]],
  [
    "+44 (0)20 7946 0000; 020 7946 0001",
    ["tel:+442079460000", "tel:02079460001"],
  ],
  ["416-555-0142 ext. 7", [undefined]],
  ["*21*5550142#", [undefined]],
])("the phone %s calls %j", (phone, urls) => {
  expect(detailsOf({ phone }).map(({ url }) => url)).toEqual(urls)
})

test.each([
  [
    "Mo-We,Fr 11:00-14:00,17:00-21:00; Su,PH off",
    "Mon-Wed, Fri 11:00-14:00, 17:00-21:00\nSun, Holidays closed",
  ],
  ["We open late in the off season", "We open late in the off season"],
])("the hours %s are readable", (hours, text) => {
  expect(detailsOf({ hours })).toEqual([{ kind: "Hours", text }])
})
