import { ArrowRight, CalendarDays, FileSearch, MapPin } from 'lucide-react'
import { Link } from 'react-router-dom'
import { IconTile } from '@/components/ui/IconTile'
import { Section } from '@/components/ui/Section'

const WAYS = [
  {
    title: 'Find your chapter',
    text: 'Meet the volunteers who follow public spending in your city.',
    path: '/chapters',
    icon: MapPin,
    note: 'Free to join',
    linkLabel: 'Browse chapters',
  },
  {
    title: 'Come to an event',
    text: 'Read a budget together, or learn to file a Right to Information request.',
    path: '/events',
    icon: CalendarDays,
    note: 'No account needed',
    linkLabel: 'See events',
  },
  {
    title: 'Check the findings',
    text: 'Reports list their sources and keep a public record of every correction.',
    path: '/reports',
    icon: FileSearch,
    note: 'Open to all',
    linkLabel: 'Read reports',
  },
]

export function WaysToTakePart() {
  return (
    <Section title="Take part">
      <div className="grid gap-4 md:grid-cols-3">
        {WAYS.map(({ title, text, path, icon, note, linkLabel }) => (
          <Link
            key={path}
            to={path}
            className="flex flex-col border p-5 hover:border-action lg:p-6"
          >
            <div className="flex items-center justify-between gap-3">
              <IconTile icon={icon} />
              <span className="caption text-muted">{note}</span>
            </div>
            <h3 className="mt-5 text-xl">{title}</h3>
            <p className="mt-2 mb-5 text-muted">{text}</p>
            <span className="mt-auto flex items-center justify-between border-t pt-4 font-heading font-bold text-action">
              {linkLabel} <ArrowRight aria-hidden size={18} />
            </span>
          </Link>
        ))}
      </div>
    </Section>
  )
}
