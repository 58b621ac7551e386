import { t } from '@lingui/core/macro'
import { useState, type ReactNode } from 'react'
import { Checkbox } from '@/components/ui/controls'
import { cn } from '@/lib/cn'

type AttendanceRowProps = {
  name: string
  badge?: ReactNode
  detail?: string | null
  hasAttended: boolean
  isDisabled?: boolean
  /** A rejection restores the box; reporting it is up to the caller. */
  onChange: (hasAttended: boolean) => Promise<unknown>
  /** Actions, at the right edge. */
  children?: ReactNode
}

/** A list item that marks attendance with one tap, and shows it before the server answers. */
export function AttendanceRow(props: AttendanceRowProps) {
  // The value tapped since hasAttended last caught up, or null when hasAttended is current.
  const [draft, setDraft] = useState<boolean | null>(null)
  if (draft === props.hasAttended) setDraft(null)
  const { name } = props
  const isChecked = draft ?? props.hasAttended

  function handleChange(): void {
    setDraft(!isChecked)
    props.onChange(!isChecked).catch(() => setDraft(null))
  }

  return (
    <li className={cn('flex items-center gap-1 pr-2', isChecked && 'bg-success-pale')}>
      <label className="flex min-h-14 min-w-0 flex-1 cursor-pointer items-center gap-3 py-2 pl-3 sm:pl-4">
        <Checkbox
          aria-label={t`${name} attended`}
          checked={isChecked}
          disabled={props.isDisabled}
          onChange={handleChange}
        />
        <span className="grid min-w-0 flex-1 items-center gap-x-6 wrap-anywhere md:auto-cols-fr md:grid-flow-col">
          <span className="flex flex-wrap items-center gap-x-2 font-semibold">
            {name} {props.badge}
          </span>
          {props.detail && <span className="text-sm text-muted">{props.detail}</span>}
        </span>
      </label>
      {props.children}
    </li>
  )
}
