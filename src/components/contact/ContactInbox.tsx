import { Inbox } from 'lucide-react'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Pagination } from '@/components/ui/Pagination'
import { QueryResult } from '@/components/ui/QueryResult'
import { ResultBar } from '@/components/ui/ResultBar'
import { Section } from '@/components/ui/Section'
import { useContactMessages } from '@/lib/api/contact'
import { useSiteDetails } from '@/lib/api/site'
import { formatCount } from '@/lib/format'
import { useUrlFilters } from '@/lib/useUrlFilters'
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
  const { filters, setFilters, page, setPage } = useUrlFilters({ search: '', status: 'unhandled' })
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
      <QueryResult query={messagesQuery}>
        {({ items, total_count }) => (
          <>
            <ResultBar summary={formatCount(total_count, 'message')} />
            {total_count === 0 && (
              <EmptyState
                icon={Inbox}
                title={
                  status === 'unhandled' && !filters.search
                    ? 'No messages are waiting'
                    : 'No messages found'
                }
                description="You get a notification when one arrives. Change the status or the search to see others."
              />
            )}
            {items.map((message) => (
              <ContactMessageCard key={message.id} chapterId={chapterId} message={message} />
            ))}
            <Pagination page={page} totalCount={total_count} onPageChange={setPage} />
          </>
        )}
      </QueryResult>
    </Section>
  )
}
