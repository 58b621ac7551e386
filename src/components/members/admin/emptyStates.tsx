import { CircleCheck, Upload, Users } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { EmptyState } from '@/components/ui/EmptyState'
import { Link } from '@/components/ui/Link'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

export function NoJoinRequests({ onShowMembers }: { onShowMembers: () => void }) {
  return (
    <EmptyState
      icon={CircleCheck}
      title="No join requests are waiting"
      description="A request appears here once the person confirms their e-mail address, or at once if they gave only a phone number."
      action={
        <Button variant="secondary" onClick={onShowMembers}>
          Show all members
        </Button>
      }
    />
  )
}

export function NoMembers() {
  const { basePath } = useChapterDashboard()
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
