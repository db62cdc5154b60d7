import { fold } from "@pocketlist/contract/fold"

import { remembered } from "../remembered"

const anyWord = (words: string): RegExp =>
  new RegExp(
    `\\b(${words
      .trim()
      .split(/\s*,\s*/)
      .join("|")})(e?s)?\\b`
  )

const SOMEWHERE_TO_EAT = anyWord(`restaurant, cafe, coffee, bar, pub, bistro,
  brasserie, diner, bakery, takeaway, take out, cuisine, cooking, deli, grill,
  fast food, plant based, salon de the`)

/** What turns up in lists of licensed or inspected premises, and in general lists of businesses. */
const SOMETHING_ELSE = anyWord(`supermarket, grocery, convenience, retail,
  retailer, wholesale, distributor, importer, manufacturer, manufacturing,
  processing, plant, depot, warehouse, commissary, farmer, grower, butcher,
  fish shop, food bank, vending, caterer, catering, banquet, private club,
  private access, institutional, serving kitchen, community kitchen, nutrition site,
  child care, childcare, day care, daycare, nursery, school, college, university,
  educational, hospital, nursing, retirement, rest home, care home, caring premise,
  boarding, lodging, ^hotel, motel, hostel, pharmacy, chemist, dentist, clinic,
  bank, atm, office, lawyer, church, library, museum, cinema, gym, salon, barber,
  hairdresser, laundry, laundromat, parking, fuel, gas station, petrol station,
  garage, car repair, car wash, hardware, clothing, clothes, furniture, florist,
  bookshop, bookstore, electronics, liquor store, department store`)

/** A table's categories are free text, in any language, so only the plain cases are turned away. Of a list, all must be. */
export const isPlainlyNotFood = remembered((category) => {
  const listed = category.split(/[,;|]/).map(fold).filter(Boolean)
  return (
    listed.length > 0 &&
    listed.every(
      (words) => SOMETHING_ELSE.test(words) && !SOMEWHERE_TO_EAT.test(words)
    )
  )
})

/** "fast_food" as "Fast food". Text that is no code stays as it is. */
export function readableCategory(category: string): string {
  if (!/^[a-z_:;]+$/.test(category)) return category
  const words = category.replaceAll("_", " ").replace(/[:;]/g, ", ")
  return words.charAt(0).toUpperCase() + words.slice(1)
}
