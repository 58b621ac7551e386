import type { ManagedChapter } from '@/lib/api/admin/chapters'
import { formatPhoneNumber } from '@/lib/format'
import type { Schemas } from '@/types/schemas'

type ChapterFields = Schemas['ChapterFields']

/** aliases is one comma-separated text control. */
export type ChapterFormValues = Omit<ChapterFields, 'aliases'> & { aliases: string }

export const CHAPTER_STATUS_OPTIONS = [
  { value: 'new', label: 'New' },
  { value: 'growing', label: 'Growing' },
  { value: 'active', label: 'Active' },
] as const

export function getNewChapterValues(): ChapterFormValues {
  return {
    name: '',
    city: '',
    state: '',
    aliases: '',
    status: 'new',
    established: String(new Date().getFullYear()),
    description: '',
    coordinator: '',
    contact_email: '',
    contact_phone: '',
  }
}

export function getDetailsValues(chapter: ManagedChapter): Schemas['ChapterDetailsUpdate'] {
  return {
    description: chapter.description,
    coordinator: chapter.coordinator ?? '',
    contact_email: chapter.contact_email ?? '',
    contact_phone: formatPhoneNumber(chapter.contact_phone ?? ''),
    version: chapter.version,
  }
}

export function getChapterValues(chapter: ManagedChapter): ChapterFormValues & { version: number } {
  const { name, city, state, status, established } = chapter
  const aliases = chapter.aliases.join(', ')
  return { name, city, state, status, established, aliases, ...getDetailsValues(chapter) }
}

export function buildChapterBody(values: ChapterFormValues): ChapterFields {
  const aliases = values.aliases.split(',').map((alias) => alias.trim())
  return { ...values, aliases: aliases.filter(Boolean) }
}
