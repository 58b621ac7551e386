import { CircleCheck, SearchX, Upload, Users } from 'lucide-react'
import { Link } from 'react-router-dom'
import { Button } from '@/components/ui/Button'
import { EmptyState } from '@/components/ui/EmptyState'
import type { RosterFilters } from '@/lib/api/members'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

type EmptyRosterProps = { filters: RosterFilters; onClearFilters: () => void }

export function EmptyRoster({ filters, onClearFilters }: EmptyRosterProps) {
  const { basePath } = useChapterDashboard()
  const hasSearchOrRole = Boolean(filters.search || filters.member_role_id)
  const clearButton = (
    <Button variant="secondary" onClick={onClearFilters}>
      Show all members
    </Button>
  )

  if (filters.status === 'pending' && !hasSearchOrRole) {
    return (
      <EmptyState
        icon={CircleCheck}
        title="No join requests are waiting"
        description="A request appears here once the person has confirmed their e-mail address."
        action={clearButton}
      />
    )
  }
  if (filters.status || hasSearchOrRole) {
    return (
      <EmptyState
        icon={SearchX}
        title="No members found"
        description="Try another spelling, or fewer filters."
        action={clearButton}
      />
    )
  }
  return (
    <EmptyState
      icon={Users}
      title="No members yet"
      description="Already keep a list? Import it from Excel or CSV. You see a preview before anything is saved."
      action={
        <Button asChild>
          <Link to={`${basePath}/users/import`}>
            <Upload aria-hidden /> Import a spreadsheet
          </Link>
        </Button>
      }
    />
  )
}
