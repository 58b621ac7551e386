import { PenLine, Users } from 'lucide-react'
import { Link } from '@/components/ui/Link'
import { BroadcastWorkspace } from './BroadcastWorkspace'
import { Button } from '@/components/ui/Button'
import { Section } from '@/components/ui/Section'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { SubscriberList } from './SubscriberList'

export default function NewsletterTab() {
  const { filters } = useUrlFilters({ view: '' })
  const isListShown = filters.view === 'subscribers'
  return (
    <Section
      title={isListShown ? 'Newsletter subscribers' : 'Newsletter'}
      description="The newsletter goes to everyone who has confirmed their address from the Stay Updated box."
      actions={
        <Button asChild variant="secondary">
          <Link to={{ search: isListShown ? '' : 'view=subscribers' }} preventScrollReset>
            {isListShown ? <PenLine aria-hidden /> : <Users aria-hidden />}
            {isListShown ? 'Write a newsletter' : 'See subscribers'}
          </Link>
        </Button>
      }
    >
      {isListShown && <SubscriberList />}
      {/* Hidden, not unmounted, so that a look at the list keeps the draft. */}
      <div hidden={isListShown}>
        <BroadcastWorkspace chapterId={null} />
      </div>
    </Section>
  )
}
