import type { Point } from "@pocketlist/contract/geo"
import * as z from "zod"

import { joinAddress } from "../../../domain/import/addresses"
import { type FileRow, placeOf } from "../../../domain/import/file-rows"
import { readableCategory } from "../../../domain/import/food"

/** A release that lacks a field, or shapes it otherwise, loses that field and not the place. */
const maybe = <T extends z.ZodType>(schema: T) =>
  schema
    .nullish()
    .transform((value) => value ?? undefined)
    .catch(undefined)
const Text = maybe(z.string())
const Texts = maybe(z.array(z.string()))

const Kind = z.object({
  categories: maybe(z.object({ primary: Text })),
  taxonomy: maybe(z.object({ primary: Text, hierarchy: Texts })),
})

const OverturePlace = z.object({
  id: Text,
  names: maybe(
    z.object({
      primary: Text,
      common: maybe(z.record(z.string(), Text)),
      rules: maybe(z.array(z.object({ value: Text }))),
    })
  ),
  addresses: maybe(
    z.array(z.object({ freeform: Text, locality: Text, postcode: Text }))
  ),
  websites: Texts,
  socials: Texts,
  phones: Texts,
  operating_status: Text,
  bbox: maybe(
    z.object({
      xmin: z.number(),
      xmax: z.number(),
      ymin: z.number(),
      ymax: z.number(),
    })
  ),
})

export const OVERTURE_COLUMNS = [
  ...Object.keys(Kind.shape),
  ...Object.keys(OverturePlace.shape),
]

/** Older releases give only the leaf of the category tree. These are the leaves under "eat and drink". */
const FOOD_CATEGORY = new RegExp(
  `(^|_)(${`restaurant bar pub gastropub cafe cafeteria diner bistro brasserie steakhouse bakery delicatessen
    donuts desserts pretzels gelato pancake_house tea_room bubble_tea beer_garden brewery speakeasy eat_and_drink
    food_(truck|stand|court) (coffee|sandwich|bagel|ice_cream|frozen_yoghurt|shaved_ice|patisserie_cake|cupcake|pie)_shop`
    .split(/\s+/)
    .join("|")})$`
)
/** These are in the food branch, or are named as if they were. */
const NOT_FOOD =
  /^((internet|vr)_cafe|(oxygen|blow_dry|hair_color|hookah|cigar)_bar)$/
const FOOD_UNDER_SHOPPING =
  /^(night_market|street_vendor|patisserie_cake_shop)$/

function isFood(category: string, branch: string | undefined): boolean {
  if (NOT_FOOD.test(category)) return false
  if (FOOD_UNDER_SHOPPING.test(category)) return true
  return branch ? branch === "food_and_drink" : FOOD_CATEGORY.test(category)
}

export function placeOfOverture(
  record: unknown,
  point?: Point
): FileRow["place"] {
  const { taxonomy, categories } = Kind.parse(record)
  const category = taxonomy?.primary ?? categories?.primary ?? ""
  if (!isFood(category, taxonomy?.hierarchy?.[0])) return "not a food place"
  const { id, names, addresses, bbox, ...place } = OverturePlace.parse(record)
  const { freeform, locality, postcode } = addresses?.[0] ?? {}
  return placeOf({
    source: "overture",
    id,
    name: names?.primary,
    alt_names: [
      names?.common?.en,
      ...Object.values(names?.common ?? {}),
      ...(names?.rules ?? []).map(({ value }) => value),
    ],
    address: joinAddress([freeform, locality, postcode]),
    area: locality,
    lat: point?.lat ?? (bbox && (bbox.ymin + bbox.ymax) / 2),
    lng: point?.lng ?? (bbox && (bbox.xmin + bbox.xmax) / 2),
    category: readableCategory(category),
    isClosed: place.operating_status === "permanently_closed",
    website: place.websites?.[0],
    phone: place.phones?.[0],
    instagram: place.socials?.find((url) => url.includes("instagram.com/")),
  })
}
