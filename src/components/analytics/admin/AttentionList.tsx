import { ArrowRight } from 'lucide-react'
import type { ReactNode } from 'react'
import { Link } from '@/components/ui/Link'
import { Panel } from '@/components/ui/Panel'
import { formatNumber } from '@/lib/format'

export type AttentionItem = { label: string; detail?: string; count: number; path: string }

type AttentionListProps = { items: AttentionItem[]; footer?: ReactNode }

/** An overview's links to waiting work. An item whose count is 0 is left out. */
export function AttentionList({ items, footer }: AttentionListProps) {
  const openItems = items.filter((item) => item.count > 0)
  return (
    <Panel title="Needs attention" headingLevel="h3">
      {openItems.length === 0 && <p className="text-muted">Nothing is waiting for you.</p>}
      <ul className="-my-2 divide-y empty:hidden">
        {openItems.map(({ label, detail, count, path }) => (
          <li key={label + path}>
            <Link to={path} className="flex min-h-12 items-center gap-3 py-2 hover:text-action">
              <span className="min-w-9 bg-warning-pale px-2 py-1 text-center font-heading font-bold text-warning">
                {formatNumber(count)}
              </span>
              <span className="min-w-0 flex-1 text-sm">
                <span className="block font-medium">{label}</span>
                {detail && <span className="block text-muted">{detail}</span>}
              </span>
              <ArrowRight aria-hidden size={16} className="text-action" />
            </Link>
          </li>
        ))}
      </ul>
      {footer}
    </Panel>
  )
}
