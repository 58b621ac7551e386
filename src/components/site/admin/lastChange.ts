import type { ManagedPage } from '@/lib/api/admin/pages'
import { formatDateTime } from '@/lib/format'

export function describeChange({ updated_at, author_name }: ManagedPage): string {
  return updated_at ? `${formatDateTime(updated_at)}, by ${author_name}` : 'The default text'
}
