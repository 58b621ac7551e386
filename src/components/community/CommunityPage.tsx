import { i18n } from '@lingui/core'
import { msg, t } from '@lingui/core/macro'
import { CalendarDays, MapPinPlus, PenLine, UserPlus } from 'lucide-react'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { IconTile } from '@/components/ui/IconTile'
import { Link } from '@/components/ui/Link'
import { Section } from '@/components/ui/Section'
import { CommunityBoard } from './CommunityBoard'
import { RecentActivity } from './RecentActivity'

const PARTICIPATION_LINKS = [
  { title: msg`Join a chapter`, text: msg`Free, in your own city`, path: '/join', icon: UserPlus },
  {
    title: msg`Come to an event`,
    text: msg`No account needed`,
    path: '/events',
    icon: CalendarDays,
  },
  {
    title: msg`Write for the board`,
    text: msg`From your membership page`,
    path: '/membership',
    icon: PenLine,
  },
  {
    title: msg`Start a chapter`,
    text: msg`If your city has none`,
    path: '/start-chapter',
    icon: MapPinPlus,
  },
]

export default function CommunityPage() {
  return (
    <>
      <PageHeader
        label={t`Across the chapters`}
        title={t`Community`}
        description={t`How to take part, what members are saying and what chapters are doing.`}
      />
      <PageBody className="gap-10">
        <Section title={t`Ways to take part`}>
          <div className="grid grid-cols-1 gap-px border bg-line sm:grid-cols-2 xl:grid-cols-4">
            {PARTICIPATION_LINKS.map(({ title, text, path, icon }) => (
              <Link
                key={path}
                to={path}
                className="flex items-center gap-4 bg-white p-3.5 hover:bg-panel focus-visible:relative sm:p-5"
              >
                <IconTile icon={icon} />
                <div className="min-w-0">
                  <h3 className="text-lg text-action">{i18n._(title)}</h3>
                  <p className="mt-0.5 text-sm text-muted">{i18n._(text)}</p>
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
