import { i18n } from '@lingui/core'
import { msg, t } from '@lingui/core/macro'
import { ArrowRight, CalendarDays, FileSearch, MapPin, Users } from 'lucide-react'
import { IconTile } from '@/components/ui/IconTile'
import { Link } from '@/components/ui/Link'
import { Section } from '@/components/ui/Section'
import { useSiteStats } from '@/lib/api/site'

const CHAPTER_WAY = {
  title: msg`Find your chapter`,
  text: msg`Meet the volunteers who follow public spending in your city.`,
  path: '/chapters',
  icon: MapPin,
  note: msg`Free to join`,
  linkLabel: msg`Browse chapters`,
}
const EVENT_WAY = {
  title: msg`Come to an event`,
  text: msg`Read a budget together, or learn to file a Right to Information request.`,
  path: '/events',
  icon: CalendarDays,
  note: msg`No account needed`,
  linkLabel: msg`See events`,
}
const REPORT_WAY = {
  title: msg`Check the findings`,
  text: msg`Reports list their sources and keep a public record of every correction.`,
  path: '/reports',
  icon: FileSearch,
  note: msg`Open to all`,
  linkLabel: msg`Read reports`,
}
const ORGANIZER_WAY = {
  title: msg`Organise a chapter`,
  text: msg`Bring a few neighbours together, and hold the first meeting in your city.`,
  path: '/start-chapter',
  icon: Users,
  note: msg`Volunteers needed`,
  linkLabel: msg`Offer to organise`,
}
const RTI_WAY = {
  title: msg`Ask for a public record`,
  text: msg`Any citizen can file a Right to Information request. Our guide shows how.`,
  path: '/rti',
  icon: FileSearch,
  note: msg`Step by step`,
  linkLabel: msg`Read the RTI guide`,
}

export function WaysToTakePart() {
  const { data: stats } = useSiteStats()
  // No card leads to an empty list.
  const ways = [
    CHAPTER_WAY,
    stats?.upcoming_events === 0 ? ORGANIZER_WAY : EVENT_WAY,
    stats?.published_reports === 0 ? RTI_WAY : REPORT_WAY,
  ]
  return (
    <Section title={t`Take part`}>
      <div className="grid gap-4 md:grid-cols-3">
        {ways.map(({ title, text, path, icon, note, linkLabel }) => (
          <Link
            key={path}
            to={path}
            className="flex flex-col border p-5 hover:border-action lg:p-6"
          >
            <div className="flex items-center justify-between gap-3">
              <IconTile icon={icon} />
              <span className="caption text-muted">{i18n._(note)}</span>
            </div>
            <h3 className="mt-5 text-xl">{i18n._(title)}</h3>
            <p className="mt-2 mb-5 text-muted">{i18n._(text)}</p>
            <span className="mt-auto flex items-center justify-between border-t pt-4 font-heading font-bold text-action">
              {i18n._(linkLabel)} <ArrowRight aria-hidden size={18} />
            </span>
          </Link>
        ))}
      </div>
    </Section>
  )
}
