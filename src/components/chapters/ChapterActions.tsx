import { Mail, Phone, UserPlus } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import type { Chapter } from '@/lib/api/chapters'
import { buildMailtoUrl } from '@/lib/format'
import { useChapterContact } from './useChapterContact'

export function ChapterActions({ chapter }: { chapter: Chapter }) {
  const { phone, email, isNationalPhone, isNationalEmail } = useChapterContact(chapter)
  return (
    <div className="flex gap-2 *:flex-1 *:px-2">
      {phone && (
        <Button asChild variant="secondary">
          <a
            href={`tel:${phone}`}
            aria-label={
              isNationalPhone
                ? `Call the national team about ${chapter.name}`
                : `Call ${chapter.name}`
            }
          >
            <Phone aria-hidden /> Call
          </a>
        </Button>
      )}
      {email && (
        <Button asChild variant="secondary">
          <a
            href={buildMailtoUrl(email)}
            aria-label={
              isNationalEmail
                ? `Email the national team about ${chapter.name}`
                : `Email ${chapter.name}`
            }
          >
            <Mail aria-hidden /> Email
          </a>
        </Button>
      )}
      <Button asChild>
        <Link to={`/join?chapter=${chapter.slug}`} aria-label={`Join ${chapter.name}`}>
          <UserPlus aria-hidden /> Join
        </Link>
      </Button>
    </div>
  )
}
