import { beforeAll, expect, test } from "vitest"

import { importPlaces } from "../../application/places/import/import-places"
import { filesForTests } from "../support/place-files"
import { serverForFile } from "../support/test-server"

const server = serverForFile()
const write = filesForTests()

/** What is typed, the place that is meant and a nearer one that is not. An address follows the @. */
const CASES = [
  ["st brigid arms", "Saint Brigid Arms", "Ferry Arms"],
  ["saint malo creperie", "Crêperie St-Malo", "Crêperie Malo"],
  ["sta rita", "Tasca Santa Rita", "Tasca da Rita"],
  ["hermanos vidal", "Hnos. Vidal", "Casa Vidal"],
  ["f.lli neri", "Fratelli Neri", "Bar Neri"],
  ["fratelli bruni", "F.lli Bruni", "Bar Bruni"],
  ["sankt olof", "S:t Olof Krog", "Olof Krog"],
  ["αγ νικολαος", "Άγιος Νικόλαος", "Νικόλαος"],
  ["3 herons", "Three Herons", "Two Herons"],
  ["kiln barbecue", "Kiln B.B.Q.", "Kiln Pies"],
  ["wirtsh sonne", "Wirtshaus Sonne", "Eis Sonne"],
  ["kapitan nemo", "Kap. Nemo", "Bar Nemo"],
  ["muellers stube", "Müllers Stube", "Millers Stube"],
  ["jägerhof", "Jaegerhof", "Lagerhof"],
  ["blaa doer", "Blå Dør", "Blaa Deer"],
  ["shish evi", "Şiş Evi", "Fish Evi"],
  ["ecailler", "L’Écailler", "Écaillee"],
  ["مطعم ابو احمد", "مطعم أبو أحمد", "مطعم أبو علي"],
  ["زيتونه", "الزيتونة", "زيتوني"],
  ["كباب ياس", "کباب یاس", "کباب ناب"],
  ["חומוס גן", "חוּמוּס גַּן", "חומוס חן"],
  ["bean depot elm", "Bean Depot @ 4 Elm St", "Bean Depot @ 9 Oak St"],
  ["elm street bean depot", "Bean Depot @ 4 Elm St", "Bean Depot @ 9 Oak St"],
  ["bean depot 40 elm", "Bean Depot @ 40 Elm St", "Bean Depot @ 4 Elm St"],
  [
    "bean depot elm st west",
    "Bean Depot @ 4 ELM ST W",
    "Bean Depot @ 4 ELM ST E",
  ],
  [
    "bean depot on elm street",
    "Bean Depot @ 4 Elm St",
    "Bean Depot @ 9 Oak St",
  ],
  ["tapas sol calle de alcala", "Tapas Sol @ Alcalá 3", "Tapas Sol @ Luna 1"],
  ["brezel linden strasse", "Brezel @ Lindenstraße 3", "Brezel @ Uferweg 1"],
  ["brezel linzerstrasse", "Brezel @ Linzer Straße 3", "Brezel @ Uferweg 1"],
  ["brezel lindenstraße", "Brezel @ Lindenstr. 3", "Brezel @ Uferweg 1"],
  ["brezel muehlenstr 3", "Brezel @ Mühlenstraße 3", "Brezel @ Uferweg 3"],
  ["fournil rue de lyon", "Fournil @ 2 rue de Lyon", "Fournil @ 2 rue Haute"],
  ["雲朵茶永康街", "雲朵茶 @ 台北市永康街3號", "雲朵茶 @ 台北市中山路3號"],
  [
    "달빛국수 은행길",
    "달빛국수 @ 마포구 은행길 3",
    "달빛국수 @ 마포구 소나무길 3",
  ],
  ["uferpromenade", "Kiosk @ Uferpromenade 2", "Imbiss @ Markt 1"],
].map(([q, meant, nearer], at) => ({ q, meant, nearer, lat: -50, lng: at * 2 }))

let user
beforeAll(async () => {
  const row = (place, lat, lng) => {
    const [name, address = ""] = place.split(" @ ")
    return [name, address, lat, lng, "Nowhere"].join()
  }
  const rows = CASES.flatMap(({ meant, nearer, lat, lng }) => [
    row(nearer, lat, lng),
    row(meant, lat + 0.01, lng),
  ])
  const csv = ["name,address,lat,lng,area", ...rows].join("\n")
  await importPlaces(server.services, await write("spellings.csv", csv))
  user = await server.newUser()
})

async function firstFound(query) {
  const { places } = await user.send(
    "GET",
    `/places/search?${new URLSearchParams(query)}`
  )
  return [places[0]?.name, places[0]?.address].filter(Boolean).join(" @ ")
}

test.each(CASES)("$q finds $meant", async ({ q, meant, lat, lng }) => {
  expect(await firstFound({ q, lat, lng })).toBe(meant)
})

test.each([{}, { lat: 10, lng: 10 }])(
  "a name with its street is found from %o too",
  async (where) => {
    expect(await firstFound({ q: "fournil rue haute", ...where })).toBe(
      "Fournil @ 2 rue Haute"
    )
  }
)
