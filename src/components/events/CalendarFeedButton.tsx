import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { CopyField } from '@/components/ui/CopyField'
import { Dialog } from '@/components/ui/Dialog'

export default function CalendarFeedButton({ chapterSlug }: { chapterSlug: string }) {
  const [isOpen, setIsOpen] = useState(false)
  return (
    <>
      <Button variant="secondary" size="small" onClick={() => setIsOpen(true)}>
        Subscribe to calendar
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
      title="Subscribe to calendar"
      description="The chapter’s events appear in your calendar and stay up to date. On Android, choose Google Calendar."
      onClose={props.onClose}
    >
      <div className="flex flex-wrap gap-2">
        <Button asChild variant="secondary">
          <a href={googleUrl} target="_blank" rel="noreferrer">
            Google Calendar
          </a>
        </Button>
        <Button asChild variant="secondary">
          <a href={webcalUrl}>Apple Calendar or Outlook</a>
        </Button>
      </div>
      <CopyField label="Link for any other calendar app" url={location.origin + path} />
    </Dialog>
  )
}
