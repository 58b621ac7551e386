import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { ContactInbox } from './ContactInbox'

export default function ChapterInboxTab() {
  const { chapter } = useChapterDashboard()
  return <ContactInbox chapterId={chapter.id} recipientName={chapter.name} />
}
