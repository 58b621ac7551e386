import { plural } from '@lingui/core/macro'
import { formatNumber } from '@/lib/format'

const BYTES_PER_KILOBYTE = 1024
export const BYTES_PER_MEGABYTE = 1024 * 1024

export function formatFileSize(sizeBytes: number): string {
  if (sizeBytes < BYTES_PER_KILOBYTE) return plural(sizeBytes, { one: '# byte', other: '# bytes' })
  if (sizeBytes < BYTES_PER_MEGABYTE) {
    return `${formatNumber(Math.round(sizeBytes / BYTES_PER_KILOBYTE))} kB`
  }
  return `${(sizeBytes / BYTES_PER_MEGABYTE).toFixed(1)} MB`
}
