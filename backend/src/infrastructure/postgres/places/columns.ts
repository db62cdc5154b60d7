/** The columns of `places` that make a Place of the API. */
export const PLACE_COLUMNS = [
  "places.id",
  "places.provider_id",
  "places.name",
  "places.address",
  "places.area",
  "places.lat",
  "places.lng",
  "places.category",
  "places.approximate",
  "places.website",
  "places.phone",
  "places.hours",
  "places.alt_names",
] as const
