import type { ComponentProps } from 'react'
import { cn } from '@/lib/cn'

const CONTROL_CLASSES =
  'block min-h-11 w-full min-w-0 border border-control bg-white px-3 text-base text-strong placeholder:text-muted aria-invalid:border-danger'

export type SelectOption = { value: string | number; label: string }

export function Input({ className, ...props }: ComponentProps<'input'>) {
  return <input className={cn(CONTROL_CLASSES, className)} {...props} />
}

export function TextArea({ className, ...props }: ComponentProps<'textarea'>) {
  return <textarea rows={4} className={cn(CONTROL_CLASSES, 'py-2', className)} {...props} />
}

export type SelectProps = ComponentProps<'select'> & {
  options: readonly SelectOption[]
  /** The label of a first option whose value is "". */
  emptyLabel?: string
}

export function Select({ options, emptyLabel, className, ...props }: SelectProps) {
  return (
    <select className={cn(CONTROL_CLASSES, 'h-11', className)} {...props}>
      {emptyLabel && <option value="">{emptyLabel}</option>}
      {options.map(({ value, label }) => (
        <option key={value} value={value}>
          {label}
        </option>
      ))}
    </select>
  )
}

export function Checkbox({ className, ...props }: ComponentProps<'input'>) {
  return (
    <input type="checkbox" className={cn('size-6 shrink-0 accent-action', className)} {...props} />
  )
}
