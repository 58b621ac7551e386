import { ArrowLeft } from 'lucide-react'
import { type To } from 'react-router-dom'
import { Link } from './Link'

/** Leads from a view inside a dashboard tab to its parent. It stands above the view's Section. */
export function BackLink({ to, label }: { to: To; label: string }) {
  return (
    <Link
      to={to}
      className="text-link -mb-4 flex min-h-6 items-center gap-1.5 self-start text-sm print:hidden"
    >
      <ArrowLeft aria-hidden size={16} /> {label}
    </Link>
  )
}
