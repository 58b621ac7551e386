import { Ban, Copy, Eye, Globe, Link2, Megaphone, NotebookPen, Pencil, Trash2 } from 'lucide-react'
import { useState, type ReactElement } from 'react'
import { useNavigate } from 'react-router-dom'
import { ActionMenu, type MenuAction } from '@/components/ui/ActionMenu'
import { hasRsvps, type ManagedEvent, type SeriesScope } from '@/lib/api/admin/events'
import { formatDate } from '@/lib/format'
import { copyLink } from '@/lib/sharing'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { DuplicateEventDialog, EditEventDialog, OutcomeDialog } from './EventFormDialogs'
import {
  AnnounceEventDialog,
  CancelEventDialog,
  DeleteEventDialog,
  PublishEventDialog,
} from './EventStatusDialogs'
import { UnreachedDialog } from './UnreachedAttendees'

const DIALOGS = {
  publish: PublishEventDialog,
  outcome: OutcomeDialog,
  edit: EditEventDialog,
  duplicate: DuplicateEventDialog,
  announce: AnnounceEventDialog,
  cancel: CancelEventDialog,
  delete: DeleteEventDialog,
}

type EventActionsProps = { event: ManagedEvent; trigger?: ReactElement }

export function EventActions({ event, trigger }: EventActionsProps) {
  const { hasPermission } = useChapterDashboard()
  const navigate = useNavigate()
  const [dialogName, setDialogName] = useState<keyof typeof DIALOGS>()
  const [notifiedScope, setNotifiedScope] = useState<SeriesScope>()
  const OpenDialog = dialogName && DIALOGS[dialogName]
  const publicPath = `/events/${event.id}`
  const { status } = event
  const isDraft = status === 'draft'

  const managerActions: MenuAction[] = [
    { label: 'Publish', icon: Globe, onSelect: () => setDialogName('publish'), isHidden: !isDraft },
    {
      label: 'Say what happened',
      icon: NotebookPen,
      onSelect: () => setDialogName('outcome'),
      isHidden: status !== 'completed',
    },
    {
      label: 'Edit',
      icon: Pencil,
      onSelect: () => setDialogName('edit'),
      isHidden: status === 'cancelled',
    },
    {
      label: 'Duplicate',
      icon: Copy,
      onSelect: () => setDialogName('duplicate'),
      isHidden: isDraft,
    },
    {
      label: 'Announce to members',
      icon: Megaphone,
      onSelect: () => setDialogName('announce'),
      isHidden: status !== 'upcoming' || Boolean(event.announced_at) || !event.is_chapter_active,
    },
    {
      label: 'Cancel event',
      icon: Ban,
      onSelect: () => setDialogName('cancel'),
      isDestructive: true,
      isHidden: status !== 'upcoming' && status !== 'ongoing',
    },
    {
      label: 'Delete',
      icon: Trash2,
      onSelect: () => setDialogName('delete'),
      isDestructive: true,
      isHidden: hasRsvps(event),
    },
  ]

  return (
    <>
      <ActionMenu
        label={`Manage ${event.title}, ${formatDate(event.starts_at)}`}
        trigger={trigger}
        actions={[
          {
            label: 'View public page',
            icon: Eye,
            onSelect: () => navigate(publicPath),
            isHidden: isDraft,
          },
          {
            label: 'Copy link',
            icon: Link2,
            onSelect: () => copyLink(publicPath),
            isHidden: isDraft,
          },
          ...(hasPermission('manage_events') ? managerActions : []),
        ]}
      />
      {OpenDialog && (
        <OpenDialog
          event={event}
          onNotified={setNotifiedScope}
          onClose={() => setDialogName(undefined)}
        />
      )}
      {notifiedScope && !OpenDialog && (
        <UnreachedDialog
          event={event}
          scope={notifiedScope}
          onClose={() => setNotifiedScope(undefined)}
        />
      )}
    </>
  )
}
