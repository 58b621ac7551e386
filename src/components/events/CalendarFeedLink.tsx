import { Button } from '@/components/ui/Button'
import { useIsHydrated } from '@/lib/useIsHydrated'

/** A webcal: link makes a calendar app subscribe; an https: link would import a one-time copy. */
export function CalendarFeedLink({ chapterSlug }: { chapterSlug: string }) {
  const origin = useIsHydrated() ? `webcal://${location.host}` : ''
  return (
    <Button asChild variant="secondary" size="small">
      <a href={`${origin}/api/chapters/${chapterSlug}/calendar.ics`}>Subscribe to calendar</a>
    </Button>
  )
}
