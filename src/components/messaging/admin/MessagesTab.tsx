import { Section } from '@/components/ui/Section'
import { isNationalOffice } from '@/lib/nationalOffice'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { BroadcastWorkspace } from './BroadcastWorkspace'

export default function MessagesTab() {
  const { chapter } = useChapterDashboard()
  const { filters } = useUrlFilters({ event: '' })
  return (
    <Section
      title="Messages"
      description={
        isNationalOffice(chapter.slug)
          ? 'E-mail all admins, the members of all or chosen chapters, or an event’s attendees. Each person gets their own copy and sees no other address.'
          : 'E-mail your members or an event’s attendees. Each person gets their own copy and sees no other address.'
      }
    >
      <BroadcastWorkspace
        chapterId={chapter.id}
        chapterEmail={chapter.contact_email}
        eventId={Number(filters.event) || undefined}
      />
    </Section>
  )
}
