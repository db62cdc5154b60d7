import { fold } from "@pocketlist/contract/fold"

import { remembered } from "../remembered"
import { anyWord } from "./any-word"

const SOMEWHERE_TO_EAT = anyWord(`restaurant, cafe, coffee, bar, pub, bistro,
  brasserie, diner, bakery, takeaway, take out, cuisine, cooking, deli, grill,
  fast food, plant based, salon de the, food court, eatery, tavern, pizza, pizzeria, mobile caterer, food truck, hawker,
  restaurante, restauración, restauração, ristorante, trattoria, cafetería, lanchonete, padaria, panadería, boulangerie,
  restauration rapide, restauration traditionnelle, *gaststätte, imbiss, bäckerei, restaurang, ravintola, restauracja,
  restoran, ресторан, кафе, 음식점, 제과, 카페, 주점, 飲食店, 喫茶, レストラン, カフェ, 料理, 餐廳, 餐館, 餐飲, 小吃, ร้านอาหาร`)

/** These feed only their own people, also where the category is "School cafeteria". */
const NOT_PUBLIC =
  anyWord(`private access, institutional, child care, childcare, childminder, day care, daycare, nursery,
  early learning, childrens services, kindergarten, *school, hospital, hospice, nursing, retirement, rest home, care home,
  caring premise, long term care, residential care, aged care, elderly, assisted living, senior center, prison, jail,
  correctional, école, lycée, scolaire, enseignement, crèche, garderie, hôpital, ehpad, maison de retraite,
  personnes âgées, centre d'accueil, restauration collective, escuela, colegio, escolar, guardería, jardín infantil,
  centro de salud, geriátrico, escola, lar de idosos, scuola, scolastica, asilo, ospedale, casa di riposo, *schule,
  schulkantine, schulküche, kita, *tagesstätte, krankenhaus, pflegeheim, altenheim, altersheim, seniorenheim,
  kinderopvang, kinderdagverblijf, ziekenhuis, verpleeghuis, verzorgingshuis, *skola, *skole, barnehage, børnehave,
  sjukhus, sykehus, sykehjem, plejehjem, äldreboende, koulu, päiväkoti, szkoła, szkolna, przedszkole, szpital, okul,
  hastane, sekolah, rumah sakit, школа, детский сад, больница, 학교, 유치원, 어린이집, 병원, 요양, 급식, 學校, 幼稚園, 幼兒園,
  保育, 病院, 醫院, 給食, 老人ホーム, 介護, 養老院, 安老院, โรงเรียน, โรงพยาบาล`)

/** What else turns up in lists of licensed or inspected premises, and in general lists of businesses. */
const SOMETHING_ELSE = anyWord(`supermarket, grocery, convenience, retail,
  retailer, wholesale, distributor, importer, manufacturer, manufacturing,
  processing, plant, depot, warehouse, commissary, farmer, grower, butcher,
  fish shop, food bank, vending, caterer, catering, banquet, private club,
  serving kitchen, community kitchen, nutrition site, college, university, educational,
  boarding, lodging, ^hotel, motel, hostel, pharmacy, chemist, dentist, clinic,
  bank, atm, office, lawyer, church, library, museum, cinema, gym, salon, barber,
  hairdresser, laundry, laundromat, parking, fuel, gas station, petrol station,
  garage, car repair, car wash, hardware, clothing, clothes, furniture, florist,
  bookshop, bookstore, electronics, liquor store, department store, shelter, food pantry,
  supermarché, hypermarché, épicerie, boucherie, pharmacie, grossiste, entrepôt, abattoir, coiffure, station service,
  distributrice automatique, residencia, clínica, supermercado, hipermercado, minimercado,
  abarrotes, carnicería, farmacia, mayorista, almacén, fábrica, peluquería, gasolinera, ferretería, banco,
  mercearia, açougue, talho, atacadista, armazém, cabeleireiro, supermercato, macelleria, ingrosso, parrucchiere,
  klinik, supermarkt, *handel, apotheke, drogerie, metzgerei, tankstelle, friseur, hersteller, apotheek,
  apotek, *butik, *butikk, apteka, sklep, eczane, apotik, аптека, магазин, супермаркет,
  편의점, 약국, 미용, 학원, 부동산, 제조, 자동판매기, 소매, 도매,
  診所, コンビニエンスストア, スーパーマーケット, 薬局, 藥店, 美容, 製造業, 販売業,
  自動販売機, 超市, 便利商店, 便利店, 批發, 零售, 工廠, ร้านสะดวกซื้อ`)

const kindOf = remembered((category) => {
  const listed = category.split(/[,;|]/).map(fold).filter(Boolean)
  const open = listed.filter((words) => !NOT_PUBLIC.test(words))
  if (open.some((words) => SOMEWHERE_TO_EAT.test(words))) return "food"
  return listed.length > 0 && open.every((words) => SOMETHING_ELSE.test(words))
    ? "other"
    : "unknown"
})

/**
 * A table's categories are free text, in any language, so only the plain cases are turned away: one of the row's
 * columns lists nothing but other things, and none names somewhere to eat.
 */
export function isPlainlyNotFood(categories: string[]): boolean {
  const kinds = categories.map(kindOf)
  return kinds.includes("other") && !kinds.includes("food")
}

/** "fast_food" as "Fast food". Text that is no code stays as it is. */
export function readableCategory(category: string): string {
  if (!/^[a-z_:;]+$/.test(category)) return category
  const words = category.replaceAll("_", " ").replace(/[:;]/g, ", ")
  return words.charAt(0).toUpperCase() + words.slice(1)
}
