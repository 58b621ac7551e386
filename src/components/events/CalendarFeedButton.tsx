import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { CopyField } from '@/components/ui/CopyField'
import { Dialog } from '@/components/ui/Dialog'

export default function CalendarFeedButton({ chapterSlug }: { chapterSlug: string }) {
  const [isOpen, setIsOpen] = useState(false)
  return (
    <>
      <Button variant="secondary" size="small" onClick={() => setIsOpen(true)}>
        <Trans>Subscribe to calendar</Trans>
      </Button>
      {isOpen && <CalendarFeedDialog chapterSlug={chapterSlug} onClose={() => setIsOpen(false)} />}
    </>
  )
}

function CalendarFeedDialog(props: { chapterSlug: string; onClose: () => void }) {
  const path = `/api/chapters/${props.chapterSlug}/calendar.ics`
  // webcal: subscribes, whereas https: imports a copy. Android has no handler for webcal:.
  const webcalUrl = `webcal://${location.host}${path}`
  const googleUrl = `https://calendar.google.com/calendar/render?cid=${encodeURIComponent(webcalUrl)}`
  return (
    <Dialog
      title={t`Subscribe to calendar`}
      description={t`The chapter’s events appear in your calendar and stay up to date. On Android, choose Google Calendar.`}
      onClose={props.onClose}
    >
      <div className="flex flex-wrap gap-2">
        <Button asChild variant="secondary">
          <a href={googleUrl} target="_blank" rel="noreferrer">
            <Trans>Google Calendar</Trans>
          </a>
        </Button>
        <Button asChild variant="secondary">
          <a href={webcalUrl}>
            <Trans>Apple Calendar or Outlook</Trans>
          </a>
        </Button>
      </div>
      <CopyField label={t`Link for any other calendar app`} url={location.origin + path} />
    </Dialog>
  )
}
