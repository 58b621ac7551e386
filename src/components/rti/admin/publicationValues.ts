import type { RtiEntry, RtiRequest } from '@/lib/api/admin/rti'

export type PublicationValues = ReturnType<typeof buildPublicationValues>

export function findPublicEntry(request: RtiRequest, entry: RtiEntry) {
  if (!request.is_published) return undefined
  return request.publication?.entries.find(({ id }) => id === entry.id)
}

export function listPublishableEntries(request: RtiRequest): RtiEntry[] {
  return request.entries.filter(({ kind }) => kind !== 'note')
}

/** Returns the entries that are not public, or whose public copy differs. */
export function listUnpublishedEntries(request: RtiRequest): RtiEntry[] {
  const keys = ['kind', 'date', 'outcome', 'clause'] as const
  return listPublishableEntries(request).filter((entry) =>
    keys.some((key) => findPublicEntry(request, entry)?.[key] !== entry[key]),
  )
}

/** Starts from what is public, or else from every entry and no file. Checkbox values are text. */
export function buildPublicationValues(request: RtiRequest) {
  const { subject, questions, ward } = request.publication ?? request
  const entries = request.publication?.entries ?? listPublishableEntries(request)
  return {
    version: request.version,
    subject,
    questions,
    ward,
    entry_ids: entries.map(({ id }) => String(id)),
    file_ids: request.publication?.entries.flatMap(({ file_ids }) => file_ids.map(String)) ?? [],
    correction_note: '',
    confirmed_matches: [] as string[],
  }
}
