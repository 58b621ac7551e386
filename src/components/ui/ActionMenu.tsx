import * as Menu from '@radix-ui/react-dropdown-menu'
import { EllipsisVertical, type LucideIcon } from 'lucide-react'
import { useRef, type ReactElement, type ReactNode } from 'react'
import { cn } from '@/lib/cn'
import { Button } from './Button'

export type MenuAction = {
  label: string
  icon: LucideIcon
  onSelect: () => void
  isDestructive?: boolean
  isHidden?: boolean
}

type ActionMenuProps = {
  /** The trigger's accessible name, such as "Actions for Asha Rao". */
  label: string
  actions: MenuAction[]
  trigger?: ReactElement
  header?: ReactNode
}

export function ActionMenu({ label, actions, trigger, header }: ActionMenuProps) {
  const triggerRef = useRef<HTMLButtonElement>(null)
  const selectedActionRef = useRef<MenuAction>(undefined)

  // The action runs with the trigger focused, so that a dialog it opens returns focus there.
  function handleCloseAutoFocus(event: Event): void {
    const action = selectedActionRef.current
    if (!action) return
    selectedActionRef.current = undefined
    event.preventDefault()
    triggerRef.current?.focus()
    action.onSelect()
  }

  return (
    <Menu.Root modal={false}>
      <Menu.Trigger asChild ref={triggerRef} aria-label={label}>
        {trigger ?? (
          <Button variant="quiet" size="icon">
            <EllipsisVertical aria-hidden />
          </Button>
        )}
      </Menu.Trigger>
      <Menu.Portal>
        <Menu.Content
          align="end"
          sideOffset={4}
          collisionPadding={8}
          className="z-50 max-h-(--radix-dropdown-menu-content-available-height) max-w-72 min-w-52 overflow-y-auto border border-control bg-white py-1"
          onCloseAutoFocus={handleCloseAutoFocus}
        >
          {header && <Menu.Label className="mb-1 border-b px-4 py-2.5">{header}</Menu.Label>}
          {actions
            .filter((action) => !action.isHidden)
            .map((action) => (
              <Menu.Item
                key={action.label}
                className={cn(
                  'flex min-h-11 cursor-pointer items-center gap-3 px-4 text-sm font-medium -outline-offset-3 data-highlighted:bg-selected',
                  action.isDestructive && 'text-danger',
                )}
                onSelect={() => (selectedActionRef.current = action)}
              >
                <action.icon aria-hidden size={16} /> {action.label}
              </Menu.Item>
            ))}
        </Menu.Content>
      </Menu.Portal>
    </Menu.Root>
  )
}
