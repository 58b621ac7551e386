import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Mail, Phone } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import type { Chapter } from '@/lib/api/chapters'
import { buildMailtoUrl } from '@/lib/format'
import { JoinChapterButton } from './JoinChapterButton'
import { useChapterContact } from './useChapterContact'

export function ChapterActions({ chapter }: { chapter: Chapter }) {
  const { phone, email, isNationalPhone, isNationalEmail } = useChapterContact(chapter)
  const chapterName = chapter.name
  return (
    <div className="flex flex-wrap gap-2 *:flex-1 *:px-2 *:whitespace-nowrap">
      {phone && (
        <Button asChild variant="secondary">
          <a
            href={`tel:${phone}`}
            aria-label={
              isNationalPhone
                ? t`Call the national team about ${chapterName}`
                : t`Call ${chapterName}`
            }
          >
            <Phone aria-hidden /> <Trans>Call</Trans>
          </a>
        </Button>
      )}
      {email && (
        <Button asChild variant="secondary">
          <a
            href={buildMailtoUrl(email)}
            aria-label={
              isNationalEmail
                ? t`Email the national team about ${chapterName}`
                : t`Email ${chapterName}`
            }
          >
            <Mail aria-hidden /> <Trans>Email</Trans>
          </a>
        </Button>
      )}
      <JoinChapterButton chapter={chapter} />
    </div>
  )
}
