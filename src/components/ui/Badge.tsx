import { cva, type VariantProps } from 'class-variance-authority'
import type { ReactNode } from 'react'

const badgeVariants = cva('inline-block shrink-0 px-2 py-0.5 font-sans text-xs font-semibold', {
  variants: {
    tone: {
      neutral: 'bg-line text-strong',
      info: 'bg-selected text-band',
      success: 'bg-success-pale text-success',
      warning: 'bg-warning-pale text-warning',
      danger: 'bg-danger-pale text-danger',
    },
  },
  defaultVariants: { tone: 'neutral' },
})

export type BadgeTone = VariantProps<typeof badgeVariants>['tone']

export function Badge({ tone, children }: { tone?: BadgeTone; children: ReactNode }) {
  return <span className={badgeVariants({ tone })}>{children}</span>
}
