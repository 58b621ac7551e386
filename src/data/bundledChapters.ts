import bundledData from '@bundled-data/chapters.json'

/** The chapters that a new installation starts with. The directory shows them on a slow read. */
export const BUNDLED_CHAPTERS = [...bundledData.chapters].sort((first, second) =>
  first.city.localeCompare(second.city),
)
