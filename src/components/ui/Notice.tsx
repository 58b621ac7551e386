import { CircleAlert, CircleCheck, Info, TriangleAlert } from 'lucide-react'
import type { ReactNode } from 'react'
import { cn } from '@/lib/cn'

const TONES = {
  info: { icon: Info, classes: 'border-action bg-selected *:first:text-action' },
  success: { icon: CircleCheck, classes: 'border-success bg-success-pale *:first:text-success' },
  warning: { icon: TriangleAlert, classes: 'border-accent bg-warning-pale *:first:text-warning' },
  danger: { icon: CircleAlert, classes: 'border-danger bg-danger-pale *:first:text-danger' },
}

type NoticeProps = {
  tone?: keyof typeof TONES
  title?: string
  children?: ReactNode
  className?: string
}

export function Notice({ tone = 'info', title, children, className }: NoticeProps) {
  const { icon: Icon, classes } = TONES[tone]
  return (
    <div
      role={tone === 'danger' ? 'alert' : 'status'}
      className={cn('flex gap-3 border p-4 text-sm leading-6 text-strong', classes, className)}
    >
      <Icon aria-hidden size={20} className="mt-0.5 shrink-0" />
      <div className="min-w-0 flex-1">
        {title && <p className="font-semibold">{title}</p>}
        {children}
      </div>
    </div>
  )
}
