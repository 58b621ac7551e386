import { Inbox } from 'lucide-react'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { PagedList } from '@/components/ui/PagedList'
import { Section } from '@/components/ui/Section'
import { useContactMessages } from '@/lib/api/admin/contact'
import { useSiteDetails } from '@/lib/api/site'
import { formatCount } from '@/lib/format'
import { useListFilters } from '@/lib/useListFilters'
import { ContactMessageCard } from './ContactMessageCard'

const STATUS_OPTIONS = [
  { value: 'unhandled', label: 'Not handled' },
  { value: 'handled', label: 'Handled' },
] as const

type ContactInboxProps = {
  /** null for the national team. */
  chapterId: number | null
  recipientName: string
}

export function ContactInbox({ chapterId, recipientName }: ContactInboxProps) {
  const { filters, setFilters, page, listState } = useListFilters({
    search: '',
    status: 'unhandled',
  })
  const status = STATUS_OPTIONS.find(({ value }) => value === filters.status)?.value
  const messagesQuery = useContactMessages(chapterId, { search: filters.search, status, page })
  const { data: site } = useSiteDetails()
  return (
    <Section
      title="Inbox"
      description={
        <>
          Messages sent to {recipientName} from the Contact page.{' '}
          {site &&
            `Each is deleted ${formatCount(site.contact_message_retention_days, 'day')} after it arrives.`}
        </>
      }
    >
      <FilterPanel>
        <SearchFilter
          label="Search messages"
          placeholder="Name, e-mail or text"
          value={filters.search}
          onChange={(search) => setFilters({ search })}
        />
        <SelectFilter
          label="Status"
          emptyLabel="All"
          options={STATUS_OPTIONS}
          value={filters.status}
          onChange={(value) => setFilters({ status: value })}
        />
      </FilterPanel>
      <PagedList
        query={messagesQuery}
        state={listState}
        noun="message"
        emptyState={
          <EmptyState
            icon={Inbox}
            title="No messages are waiting"
            description="You get a notification when one arrives. Change the status to see handled ones."
          />
        }
      >
        {(messages) =>
          messages.map((message) => (
            <ContactMessageCard key={message.id} chapterId={chapterId} message={message} />
          ))
        }
      </PagedList>
    </Section>
  )
}
