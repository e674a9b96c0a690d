export const LIMITS = {
  openItemsPerUser: 20,
  messagesPerMinute: 30,
  reportsToHide: 3,
  reportsPerDay: 10,
  linesAroundReport: 3,
  photosPerItem: { min: 1, max: 6 },
  photoLongSidePx: 1600,
  photoBytes: 2 * 1024 * 1024,
  // A reuse shop posts 300 items in a day, with up to six photos each.
  postsPerDay: 500,
  uploadsPerDay: 2000,
  radiusKm: { min: 1, max: 50, default: 10 },
  keptPlaces: 5,
  pageSize: { default: 30, max: 100 },
} as const;

/** Allowed lengths, as counted by `textLength`. */
export const TEXT_LIMITS = {
  displayName: { min: 2, max: 30 },
  homeLabel: { min: 0, max: 120 },
  placeName: { min: 1, max: 30 },
  title: { min: 3, max: 60 },
  description: { min: 0, max: 1000 },
  availability: { min: 0, max: 200 },
  pickupInstructions: { min: 0, max: 500 },
  message: { min: 1, max: 2000 },
  thanksNote: { min: 0, max: 200 },
  reportNote: { min: 0, max: 500 },
  search: { min: 0, max: 100 },
} as const;

export type LimitedText = keyof typeof TEXT_LIMITS;
