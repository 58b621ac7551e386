import { getFileKind } from '@/components/documents/fileLinks'
import type { FileSummary } from '@/lib/api/admin/documents'

const PLACEMENT = /!\[([^\]]*)\]\(\/files\/(\d+)(\?\S*)?\)/g

function getDefaultCaption(file: FileSummary): string {
  return (file.description || file.name).replace(/[[\]\\`\s]+/g, ' ')
}

/** The Markdown that places file in a text. query selects a page, or a view of a table. */
export function formatPlacement(
  file: FileSummary,
  query: string,
  caption = getDefaultCaption(file),
): string {
  return `![${caption}](/files/${file.id}${query})`
}

/** Points the placements of originals at copy. Several originals are its pages, in order. */
export function replacePlacements(
  text: string,
  originals: FileSummary[],
  copy: FileSummary,
): string {
  return text.replace(PLACEMENT, (placement, caption: string, id: string, query: string = '') => {
    const original = originals.find((file) => file.id === Number(id))
    if (!original) return placement
    const copyQuery = originals.length > 1 ? `?page=${originals.indexOf(original) + 1}` : query
    // The original's name or description can hold what was redacted.
    const isDefaultCaption = caption === getDefaultCaption(original)
    // A copy of a spreadsheet can lack columns, so the indexes in query would select others.
    const isTable = getFileKind(copy) === 'table'
    return formatPlacement(copy, isTable ? '' : copyQuery, isDefaultCaption ? undefined : caption)
  })
}
