import { Bell, Check } from 'lucide-react'
import { ActionButton } from '@/components/ui/ActionButton'
import { EmptyState } from '@/components/ui/EmptyState'
import { Link } from '@/components/ui/Link'
import { ResultBar } from '@/components/ui/ResultBar'
import {
  useMarkAllNotificationsRead,
  useMarkNotificationRead,
  type NotificationFeed,
} from '@/lib/api/admin/messaging'
import { cn } from '@/lib/cn'
import { formatDateTime, formatNumber } from '@/lib/format'

type NotificationListProps = { feed: NotificationFeed; onNavigate: () => void }

export function NotificationList({ feed, onNavigate }: NotificationListProps) {
  const markRead = useMarkNotificationRead()
  const markAllRead = useMarkAllNotificationsRead()

  function handleLinkClick(notificationId: number): void {
    // Sent for a read notification too: the mutation refreshes the cached data of the linked page.
    markRead.mutate(notificationId)
    onNavigate()
  }

  if (feed.items.length === 0) {
    return (
      <EmptyState
        icon={Bell}
        title="No notifications"
        description="Requests and messages that need you will appear here."
      />
    )
  }
  return (
    <>
      <ResultBar
        summary={feed.unread_count ? `${formatNumber(feed.unread_count)} unread` : 'All read'}
      >
        {feed.unread_count > 0 && (
          <ActionButton variant="secondary" size="small" onClick={() => markAllRead.mutate()}>
            Mark all as read
          </ActionButton>
        )}
      </ResultBar>
      <ul className="-mx-5 divide-y border-y">
        {feed.items.map(({ id, title, link_path, created_at, read_at }) => (
          <li key={id} className={cn('flex items-center pr-2', !read_at && 'bg-selected')}>
            <Link
              to={link_path}
              className="group min-w-0 flex-1 py-3 pr-1 pl-5 text-sm -outline-offset-3"
              onClick={() => handleLinkClick(id)}
            >
              <span className={cn('block group-hover:underline', !read_at && 'font-semibold')}>
                {title}
              </span>
              <time dateTime={created_at} className="mt-0.5 block text-xs text-muted">
                {formatDateTime(created_at)}
              </time>
            </Link>
            {!read_at && (
              <ActionButton
                variant="quiet"
                size="icon"
                className="hover:bg-white"
                title="Mark as read"
                aria-label={`Mark as read: ${title}`}
                onClick={() => markRead.mutate(id)}
              >
                <Check aria-hidden />
              </ActionButton>
            )}
          </li>
        ))}
      </ul>
    </>
  )
}
