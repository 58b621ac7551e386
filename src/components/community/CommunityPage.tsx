import { CalendarDays, MapPinPlus, PenLine, UserPlus } from 'lucide-react'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { IconTile } from '@/components/ui/IconTile'
import { Link } from '@/components/ui/Link'
import { Section } from '@/components/ui/Section'
import { CommunityBoard } from './CommunityBoard'
import { RecentActivity } from './RecentActivity'

const PARTICIPATION_LINKS = [
  { title: 'Join a chapter', text: 'Free, in your own city', path: '/join', icon: UserPlus },
  { title: 'Come to an event', text: 'No account needed', path: '/events', icon: CalendarDays },
  {
    title: 'Write for the board',
    text: 'From your membership page',
    path: '/membership',
    icon: PenLine,
  },
  {
    title: 'Start a chapter',
    text: 'If your city has none',
    path: '/start-chapter',
    icon: MapPinPlus,
  },
]

export default function CommunityPage() {
  return (
    <>
      <PageHeader
        label="Across the chapters"
        title="Community"
        description="How to take part, what members are saying and what chapters are doing."
      />
      <PageBody className="gap-10">
        <Section title="Ways to take part">
          <div className="grid grid-cols-1 gap-px border bg-line sm:grid-cols-2 xl:grid-cols-4">
            {PARTICIPATION_LINKS.map(({ title, text, path, icon }) => (
              <Link
                key={path}
                to={path}
                className="flex items-center gap-4 bg-white p-3.5 hover:bg-panel focus-visible:relative sm:p-5"
              >
                <IconTile icon={icon} />
                <div className="min-w-0">
                  <h3 className="text-lg text-action">{title}</h3>
                  <p className="mt-0.5 text-sm text-muted">{text}</p>
                </div>
              </Link>
            ))}
          </div>
        </Section>
        <div className="grid grid-cols-1 items-start gap-10 lg:grid-cols-[3fr_2fr]">
          <CommunityBoard />
          <RecentActivity />
        </div>
      </PageBody>
    </>
  )
}
