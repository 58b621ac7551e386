import { KeyRound, Tag, Trash2, UserCheck, X } from 'lucide-react'
import type { MenuAction } from '@/components/ui/ActionMenu'
import type { BulkAction } from '@/lib/api/admin/memberSelections'

export const BULK_ACTIONS: Record<BulkAction, Omit<MenuAction, 'onSelect'>> = {
  'add-tag': { label: 'Add a tag', icon: Tag },
  'remove-tag': { label: 'Remove a tag', icon: X },
  'set-role': { label: 'Change role', icon: KeyRound },
  'set-status': { label: 'Change status', icon: UserCheck },
  remove: { label: 'Remove members', icon: Trash2, isDestructive: true },
}
