import { storeBatch } from "../../application/places/import/batch"
import { learnAreas } from "../../application/places/place-index"

/** More branches in one part of a city than a look-up by name returns. */
const CHAIN = Array.from({ length: 40 }, (_, n) => {
  const street =
    { 38: "St Clair Avenue", 39: "Palmerston Avenue" }[n] ?? "Yonge Street"
  return `loon-${n}|Copper Loon|${100 + n} ${street}|Toronto|${43.61 + n / 500} -79.38`
})

/** A chain whose branches are told by name, the last of them further north than a look-up reaches. */
const NAMED_BRANCHES = [..."一二三四五六七八九十甲乙丙丁戊己庚辛壬癸"].map(
  (ward, n) =>
    `kiri-${n}|霜月ラーメン雪野カレー小町 ${ward}条店||京都市|${34 + n / 10} 135.7`
)

// Id | name | address | area | position | Instagram account
const VENUES = `
fog|霧嶺牛肉麵|臺北市大安區復興南路二段148巷7號|臺北市|25.028 121.543
moon-east|月芽灣食堂 信義店|台北市信義區松仁路58號|臺北市|25.038 121.568
moon-west|月芽灣食堂 西門店|台北市萬華區成都路27號|臺北市|25.043 121.506
aunt|阿縈姨滷肉飯|台南市中西區民族路3段92號|臺南市|22.997 120.198
deer|鹿嶼咖啡 Deer Isle Coffee|台中市西區美村路一段117號|臺中市|24.151 120.661
pot-north|暖巷鍋物|台北市中山區林森北路310號|臺北市|25.057 121.525
pot-south|暖巷鍋物|高雄市苓雅區四維三路6號|高雄市|22.621 120.312
boat|ก๋วยเตี๋ยวเรือป้าจันทร์ฉาย|45 ถนนราชวิถี|กรุงเทพมหานคร|13.764 100.538
star-ari|ส้มตำดาวเหนือ สาขาอารีย์|12 ซอยอารีย์|กรุงเทพมหานคร|13.780 100.544
star-silom|ส้มตำดาวเหนือ สาขาสีลม|210 ถนนสีลม|กรุงเทพมหานคร|13.727 100.531
mist|ข้าวซอยม่านหมอก|77 ถนนนิมมานเหมินท์|เชียงใหม่|18.798 98.968
best|Best Pizza|33 Havemeyer Street|New York|40.715 -73.953
wren-london|Wrenfield Bakery|8 Exmouth Market|London|51.526 -0.109
wren-toronto|Wrenfield Bakery|402 Queen Street West|Toronto|43.649 -79.395
olive|Olivette Supper Room|19 Ossington Avenue|Toronto|43.645 -79.419|osr.to
stall-a|Ardent Kiosk|5 Granary Walk|London|51.535 -0.125
stall-z|Zephyr Wheel Ramen|5 Granary Walk|London|51.535 -0.125
mugi|京都下鴨 麺屋 霧雨堂|京都府京都市左京区下鴨本町3-8|京都市|35.041 135.773
dusk|노을빛 국수|서울 마포구 연남로 12|서울|37.562 126.923
stop|노포|인천 남동구 구월로 4|인천|37.456 126.705
tern-23|Paper Tern|60 West 23 Street|New York|40.742 -73.992
tern-5|Paper Tern|383 5 Avenue|New York|40.671 -73.984
tern-u|Paper Tern|1917 Avenue U|New York|40.599 -73.953
tern-marks|Paper Tern|23 Saint Marks Place|New York|40.729 -73.988
tern-clair|Paper Tern|2575 St Clair Ave W|Toronto|43.668 -79.486
tern-kiosk|Paper Tern Express|2 Bay Street|Toronto|43.641 -79.376
quill-range|Quillon Arms|34-36 Charlotte Street, W1T 2NH|London|51.519 -0.135
quill-station|Fennel Yard|109 Station Road, UB3 4BX|London|51.502 -0.421
high-a|Alder Kiosk|121 High Street, UB7 7QL|London|51.512 -0.473
high-z|Zinnia Rooms|121 High Street, TW3 1QL|London|51.469 -0.361
lane|Mill Lane Cafe|141 Mill Lane, NW6 1NB|London|51.552 -0.198
grill|Indian Grill Restaurant|108 Harbord Street|Toronto|43.662 -79.404
halal|Chef's Halal Grill|1276 Fulton Street|New York|40.680 -73.948
store|Harrowby Bread #9331|462 Hudson Street|New York|40.732 -74.006
sorrel|Sorrelline Restaurant|546 Alma Street|Palo Alto|37.443 -122.163
sorrel-slip|Sorrellin|Kalevankatu 14|Helsinki|60.166 24.937
digital-131|햇살뜰|서울 금천구 가산디지털1로 131|서울|37.477 126.882
digital-186|가람터|서울 금천구 가산디지털1로 186|서울|37.481 126.881
${[...CHAIN, ...NAMED_BRANCHES].join("\n")}`

/** Imports invented places in several scripts. Each has the provider id `test:<id>`. */
export async function addInventedVenues(db) {
  const arrivals = VENUES.trim()
    .split("\n")
    .map((line, row) => {
      const [id, name, address, area, at, instagram = null] = line.split("|")
      const [lat, lng] = at.split(" ").map(Number)
      const place = {
        id,
        name,
        alt_names: [],
        address,
        area,
        lat,
        lng,
        category: null,
        website: null,
        instagram,
      }
      return { providerId: `test:${id}`, place, row }
    })
  await storeBatch(db, arrivals, null)
  await learnAreas(db)
}
