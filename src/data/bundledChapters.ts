import bundledData from '@bundled-data/chapters.json'
import type { Schemas } from '@/types/schemas'

/** The chapters that a new installation starts with. The directory shows them on a slow read. */
export const BUNDLED_CHAPTERS: Schemas['PublicChapter'][] = bundledData.chapters
  .map((chapter, index) => ({
    ...chapter,
    id: index + 1,
    status: 'new' as const,
    // Only a chapter's own page shows it, and that page never uses the sample.
    description_html: '',
    members: 0,
    coordinator: null,
    contact: { phone: null, email: null },
    next_meeting: null,
  }))
  .sort((first, second) => first.city.localeCompare(second.city))
