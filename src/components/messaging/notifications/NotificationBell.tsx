import { Bell } from 'lucide-react'
import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { Dialog } from '@/components/ui/Dialog'
import { QueryResult } from '@/components/ui/QueryResult'
import { useNotificationFeed } from '@/lib/api/admin/messaging'
import { useCurrentUser } from '@/lib/auth/useAuth'
import { NotificationList } from './NotificationList'

const MAX_BADGE_COUNT = 99

export default function NotificationBell() {
  const feedQuery = useNotificationFeed(useCurrentUser().id)
  const [isOpen, setIsOpen] = useState(false)
  const unreadCount = feedQuery.data?.unread_count ?? 0

  function openList(): void {
    setIsOpen(true)
    void feedQuery.refetch()
  }

  return (
    <>
      <Button
        variant="quiet"
        size="icon"
        className="relative"
        aria-label={unreadCount ? `Notifications, ${unreadCount} unread` : 'Notifications'}
        aria-haspopup="dialog"
        onClick={openList}
      >
        <Bell aria-hidden />
        {unreadCount > 0 && (
          <span className="absolute top-0.5 right-0.5 min-w-4.5 bg-danger px-1 text-xs leading-4.5 text-white tabular-nums">
            {unreadCount > MAX_BADGE_COUNT ? `${MAX_BADGE_COUNT}+` : unreadCount}
          </span>
        )}
      </Button>
      {isOpen && (
        <Dialog title="Notifications" placement="drawer" onClose={() => setIsOpen(false)}>
          <QueryResult query={feedQuery}>
            {(feed) => <NotificationList feed={feed} onNavigate={() => setIsOpen(false)} />}
          </QueryResult>
        </Dialog>
      )}
    </>
  )
}
