export {
  isShortLink,
  type ParsedLink,
  parseLink,
  postIdOf,
} from "./links/parse"
export { positionOf } from "./links/positions/coordinates"
export { findPositions } from "./links/positions/find-positions"
export { isMapLink, placeInMapLink } from "./links/positions/map-links"
export { realName } from "./links/positions/map-search"
export {
  findLinks,
  type SharedText,
  splitSharedLinks,
  splitSharedText,
} from "./links/shared-text"
