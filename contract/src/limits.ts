/** Lengths count Unicode code points, in the app as in Postgres. */
export const LIMITS = {
  url: 4096,
  caption: 20_000,
  search: 200,
  note: 2000,
  pocketName: 30,
  placeName: 200,
  address: 500,
  bodyBytes: 256 * 1024,
  photoBytes: 10 * 1024 * 1024,
  photoPixels: 50_000_000,
  /** For the formats that must be decoded whole. */
  wholePhotoPixels: 16_000_000,
  pictureSide: 20_000,
  photoSide: 2048,
  photosPerVisit: 10,
  /** Photos that several phones added to one visit while apart all stay, up to this many. */
  mergedPhotos: 100,
  picturesPerPost: 12,
  linesPerPicture: 80,
  pictureLine: 300,
  customPockets: 100,
  saves: 50_000,
  /** Entries in To sort. */
  shares: 5000,
  linksPerSave: 200,
  visitsPerSave: 2000,
  /** Of a file to import, and of what is unpacked from it. */
  importBytes: 50 * 1024 * 1024,
} as const
