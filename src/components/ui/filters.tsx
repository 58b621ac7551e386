import { t } from '@lingui/core/macro'
import { Search } from 'lucide-react'
import {
  Children,
  isValidElement,
  useEffect,
  useEffectEvent,
  useId,
  useState,
  type ReactNode,
} from 'react'
import { cn } from '@/lib/cn'
import { useIsHydrated } from '@/lib/useIsHydrated'
import { Button } from './Button'
import { Input, Select, type SelectProps } from './controls'

const SEARCH_DEBOUNCE_MS = 200
const MAX_SEARCH_LENGTH = 200

function isActiveFilter(child: ReactNode): boolean {
  return isValidElement<SelectFilterProps>(child) && !!child.props.emptyLabel && !!child.props.value
}

/** In a dashboard on a phone, a button folds every filter but the first. */
export function FilterPanel({ children }: { children: ReactNode }) {
  const [isExpanded, setIsExpanded] = useState(false)
  const [firstFilter, ...otherFilters] = Children.toArray(children)
  const activeCount = otherFilters.filter(isActiveFilter).length
  return (
    <fieldset
      disabled={!useIsHydrated()}
      aria-label={t`Search and filters`}
      className="flex min-w-0 flex-wrap items-end gap-3 border bg-panel p-3.5 max-sm:in-[.dashboard]:gap-2 max-sm:in-[.dashboard]:p-2 sm:p-4 print:hidden"
    >
      {firstFilter}
      {otherFilters.length > 0 && (
        <Button
          variant="secondary"
          className="hidden px-3 max-sm:in-[.dashboard]:inline-flex"
          aria-expanded={isExpanded}
          onClick={() => setIsExpanded(!isExpanded)}
        >
          {activeCount > 0 ? `Filters (${activeCount})` : 'Filters'}
        </Button>
      )}
      <div className={cn('contents', !isExpanded && 'max-sm:in-[.dashboard]:hidden')}>
        {otherFilters}
      </div>
    </fieldset>
  )
}

type SearchFilterProps = {
  label: string
  placeholder?: string
  value: string
  onChange: (value: string) => void
}

/** A search box that reports its text once typing pauses. */
export function SearchFilter({ label, placeholder, value, onChange }: SearchFilterProps) {
  const id = useId()
  // The text typed since value last caught up, or null when value is current.
  const [draft, setDraft] = useState<string | null>(null)
  if (draft === value) setDraft(null)

  const reportDraft = useEffectEvent(onChange)
  useEffect(() => {
    if (draft === null) return
    const timeoutId = window.setTimeout(() => reportDraft(draft), SEARCH_DEBOUNCE_MS)
    return () => window.clearTimeout(timeoutId)
  }, [draft])

  return (
    <div className="relative min-w-0 flex-[3_1_18rem] max-sm:in-[.dashboard]:basis-40">
      <label htmlFor={id} className="caption mb-1.5 block text-muted">
        {label}
      </label>
      <Search aria-hidden size={18} className="absolute bottom-[13px] left-3 text-muted" />
      <Input
        id={id}
        type="search"
        className="pl-10"
        maxLength={MAX_SEARCH_LENGTH}
        placeholder={placeholder}
        value={draft ?? value}
        onChange={(event) => setDraft(event.target.value)}
      />
    </div>
  )
}

type SelectFilterProps = Pick<SelectProps, 'options' | 'emptyLabel'> & {
  label: string
  value: string
  onChange: (value: string) => void
}

export function SelectFilter({ label, onChange, ...props }: SelectFilterProps) {
  const id = useId()
  return (
    <div className="min-w-0 flex-[1_1_8rem]">
      <label htmlFor={id} className="caption mb-1.5 block text-muted">
        {label}
      </label>
      <Select id={id} onChange={(event) => onChange(event.target.value)} {...props} />
    </div>
  )
}
