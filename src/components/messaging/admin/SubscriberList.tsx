import { Download, MailX, Trash2 } from 'lucide-react'
import { useState } from 'react'
import { Badge } from '@/components/ui/Badge'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { DataTable, type Column } from '@/components/ui/DataTable'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { PagedList } from '@/components/ui/PagedList'
import { useExportSubscriptions, useSubscriptions } from '@/lib/api/admin/messaging'
import { useDeleteSubscription } from '@/lib/api/admin/privacy'
import { formatDate } from '@/lib/format'
import { toast } from '@/lib/toast'
import { useListFilters } from '@/lib/useListFilters'
import type { Schemas } from '@/types/schemas'

type Subscription = Schemas['SubscriptionItem']

const STATUS_OPTIONS = [
  { value: 'subscribed', label: 'Subscribed' },
  { value: 'unsubscribed', label: 'Unsubscribed' },
] as const

const COLUMNS: Column<Subscription>[] = [
  { header: 'E-mail', renderCell: ({ email }) => email },
  { header: 'Confirmed', isDate: true, renderCell: ({ created_at }) => formatDate(created_at) },
  {
    header: 'Status',
    renderCell: ({ status }) =>
      status === 'subscribed' ? (
        <Badge tone="success">Subscribed</Badge>
      ) : (
        <Badge>Unsubscribed</Badge>
      ),
  },
]

export function SubscriberList() {
  const { filters, setFilters, page, listState } = useListFilters({ search: '', status: '' })
  const status = STATUS_OPTIONS.find(({ value }) => value === filters.status)?.value
  const subscriptionsQuery = useSubscriptions({ search: filters.search, status, page })
  const exportSubscriptions = useExportSubscriptions()
  const deleteSubscription = useDeleteSubscription()
  const [subscriptionToDelete, setSubscriptionToDelete] = useState<Subscription>()

  async function handleDelete({ id }: Subscription): Promise<void> {
    await deleteSubscription.mutateAsync(id)
    toast.success('Address deleted')
  }

  return (
    <>
      <FilterPanel>
        <SearchFilter
          label="Search subscribers"
          placeholder="E-mail address"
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
        query={subscriptionsQuery}
        state={listState}
        noun="address"
        pluralNoun="addresses"
        actions={
          <Button
            variant="secondary"
            size="small"
            disabled={exportSubscriptions.isPending}
            onClick={() => exportSubscriptions.mutate()}
          >
            <Download aria-hidden /> Export all subscribed (CSV)
          </Button>
        }
        emptyState={
          <EmptyState
            icon={MailX}
            title="No subscribers yet"
            description="An address appears here once its owner confirms it."
          />
        }
      >
        {(subscriptions) => (
          <DataTable
            caption="Newsletter subscribers"
            columns={COLUMNS}
            rows={subscriptions}
            getRowKey={({ id }) => id}
            renderActions={(subscription) => (
              <Button
                variant="quiet"
                size="icon"
                aria-label={`Delete ${subscription.email}`}
                onClick={() => setSubscriptionToDelete(subscription)}
              >
                <Trash2 aria-hidden />
              </Button>
            )}
          />
        )}
      </PagedList>
      {subscriptionToDelete && (
        <ConfirmDialog
          title="Delete address"
          question={`Delete ${subscriptionToDelete.email} from the list? Only its owner can subscribe it again.`}
          confirmLabel="Delete"
          onConfirm={() => handleDelete(subscriptionToDelete)}
          onClose={() => setSubscriptionToDelete(undefined)}
        />
      )}
    </>
  )
}
