import type { FileReview, FileSummary, Finding } from '@/lib/api/admin/documents'
import { PERSONAL_DATA_LABELS } from '@/lib/personalData'

export const FINDING_LABELS: Record<Finding['kind'], string> = {
  ...PERSONAL_DATA_LABELS,
  sensitive_term: 'A name or number that must stay private',
  picture: 'A scan or photo, with no text to check',
  unreadable: 'Could not be checked',
  properties: 'Properties, which can name a person',
  comments: 'Comments or markings',
  form_fields: 'Filled-in form fields',
  embedded_files: 'Another file inside this one',
  deleted_content: 'Deleted or earlier content that can be recovered',
  hidden_text: 'Text that is covered or invisible, but can be copied',
  covered_picture: 'A picture that is only covered or cropped',
  hidden_layers: 'Hidden layers',
  hidden_sheet: 'Hidden sheet',
  hidden_rows: 'Hidden rows',
  hidden_columns: 'Hidden columns',
  hidden_cells: 'Hidden cells',
  pivot_cache: 'A pivot table’s own copy of its data',
  linked_data: 'Data or links from other files',
  sheet_pictures: 'Pictures, which were not checked',
}

export function isPhoto(file: FileSummary): boolean {
  return file.media_type.startsWith('image/')
}

export function hasPages(file: FileSummary): boolean {
  return isPhoto(file) || file.media_type === 'application/pdf'
}

export function listOpenFindings(review: FileReview): Finding[] {
  return review.findings.filter((finding) => !finding.is_confirmed)
}

export function needsDescription({ file, visibility }: FileReview): boolean {
  return visibility === 'private' && isPhoto(file) && !file.description
}

/** Whether the server would refuse to publish the file. */
export function isBlocked(review: FileReview): boolean {
  if (review.visibility !== 'private') return false
  return listOpenFindings(review).length > 0 || needsDescription(review)
}

/** Formats ascending numbers as in "Pages 1–3, 7". */
export function formatPageNumbers(numbers: number[]): string {
  if (numbers.length === 0) return ''
  const numberSet = new Set(numbers)
  const starts = numbers.filter((number) => !numberSet.has(number - 1))
  const ends = numbers.filter((number) => !numberSet.has(number + 1))
  const ranges = starts.map((start, index) =>
    start === ends[index] ? start : `${start}–${ends[index]}`,
  )
  return `${numbers.length === 1 ? 'Page' : 'Pages'} ${ranges.join(', ')}`
}
