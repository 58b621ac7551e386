import { t } from '@lingui/core/macro'
import type { PublicFile } from '@/lib/api/documents'

export function getFileKind({ media_type }: PublicFile): 'pdf' | 'photo' | 'table' {
  if (media_type === 'application/pdf') return 'pdf'
  return media_type.startsWith('image/') ? 'photo' : 'table'
}

/** The id of the element that shows a file, or one page of it. */
export function buildAnchor(fileId: number, pageNumber?: number): string {
  return pageNumber ? `file-${fileId}-page-${pageNumber}` : `file-${fileId}`
}

/** The query string and fragment that open a page or a sheet where its file is attached. */
export function buildFileLocation(file: PublicFile, number: number | null): string {
  if (getFileKind(file) !== 'table') return `#${buildAnchor(file.id, number ?? undefined)}`
  return `?file=${file.id}&sheet=${number ?? 1}#${buildAnchor(file.id)}`
}

export function describePage({ name: fileName }: PublicFile, number: number): string {
  return t`Page ${number} of ${fileName}`
}
