import { Slot } from '@radix-ui/react-slot'
import { cva, type VariantProps } from 'class-variance-authority'
import type { ComponentProps, MouseEvent } from 'react'
import { cn } from '@/lib/cn'

const buttonVariants = cva(
  'inline-flex items-center justify-center gap-2 border text-center text-sm font-semibold disabled:opacity-60 aria-disabled:opacity-60 [&_svg]:size-4 [&_svg]:shrink-0',
  {
    variants: {
      variant: {
        primary: 'border-action bg-action text-white hover:border-band hover:bg-band',
        secondary: 'border-control bg-white text-deep hover:border-action hover:bg-selected',
        quiet: 'border-transparent text-deep hover:bg-selected',
        danger: 'border-danger bg-danger text-white hover:border-strong hover:bg-strong',
        accent: 'border-accent bg-accent text-deep hover:border-white hover:bg-white',
        inverse: 'border-white/70 text-white hover:bg-white hover:text-deep',
      },
      size: {
        medium: 'min-h-11 px-4 py-2',
        small: 'min-h-9 px-3 py-1',
        icon: 'size-11 shrink-0 [&_svg]:size-5',
      },
    },
    defaultVariants: { variant: 'primary', size: 'medium' },
  },
)

const BUSY_PROPS = { 'aria-disabled': true, onClick: (event: MouseEvent) => event.preventDefault() }

export type ButtonProps = ComponentProps<'button'> &
  VariantProps<typeof buttonVariants> & {
    asChild?: boolean
    /** Ignores clicks. Unlike disabled, it keeps the keyboard focus. */
    isBusy?: boolean
  }

export function Button({ asChild, isBusy, variant, size, className, ...props }: ButtonProps) {
  const classes = cn(buttonVariants({ variant, size }), className)
  if (asChild) return <Slot className={classes} {...props} />
  return <button type="button" className={classes} {...props} {...(isBusy && BUSY_PROPS)} />
}
