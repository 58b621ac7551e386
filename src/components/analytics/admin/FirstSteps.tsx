import { CalendarDays, Settings, Upload } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { IconTile } from '@/components/ui/IconTile'
import { Link } from '@/components/ui/Link'
import { Panel } from '@/components/ui/Panel'
import type { ChapterOverview } from '@/lib/api/admin/analytics'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

/** The set-up steps that are not done yet and that the admin's role allows. */
export function FirstSteps({ overview: { members, events } }: { overview: ChapterOverview }) {
  const { chapter, basePath, hasPermission } = useChapterDashboard()
  const steps = [
    {
      isOpen: members?.active_count === 0 && members.inactive_count === 0,
      icon: Upload,
      title: 'Bring in your members',
      description: 'Import the spreadsheet that you keep, or add people under User Management.',
      action: 'Import members',
      path: 'users/import',
    },
    {
      isOpen: hasPermission('manage_content') && !chapter.contact_email && !chapter.contact_phone,
      icon: Settings,
      title: 'Tell visitors how to reach you',
      description: 'Until you add a contact, the directory shows the national one.',
      action: 'Add a contact',
      path: 'settings',
    },
    {
      isOpen: hasPermission('manage_events') && events?.total_count === 0,
      icon: CalendarDays,
      title: 'Plan your first event',
      description: 'It appears on the Events page, where people can RSVP.',
      action: 'Go to Events',
      path: 'events',
    },
  ].filter((step) => step.isOpen)
  if (steps.length === 0) return null

  return (
    <Panel title="Get your chapter started" headingLevel="h3">
      <ol className="-my-4 divide-y">
        {steps.map(({ icon, title, description, action, path }, index) => (
          <li key={path} className="flex flex-wrap items-center gap-x-4 gap-y-3 py-4">
            <IconTile icon={icon} />
            <div className="min-w-0 flex-1">
              <p className="font-semibold">{title}</p>
              <p className="text-sm text-muted">{description}</p>
            </div>
            <Button
              asChild
              variant={index === 0 ? 'primary' : 'secondary'}
              className="w-full sm:w-44"
            >
              <Link to={`${basePath}/${path}`}>{action}</Link>
            </Button>
          </li>
        ))}
      </ol>
    </Panel>
  )
}
