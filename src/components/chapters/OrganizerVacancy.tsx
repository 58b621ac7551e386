import { Link } from '@/components/ui/Link'
import type { Chapter } from '@/lib/api/chapters'

export function OrganizerVacancy({ chapter: { name, city, state } }: { chapter: Chapter }) {
  return (
    <p className="bg-selected px-3 py-2.5 text-sm leading-6">
      <strong className="block">This chapter is looking for an organiser.</strong>
      <Link
        to={`/start-chapter?${new URLSearchParams({ city, state })}`}
        aria-label={`Become its organiser: ${name}`}
        className="text-link"
      >
        Become its organiser
      </Link>
    </p>
  )
}
