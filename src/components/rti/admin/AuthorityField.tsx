import { Plus, X } from 'lucide-react'
import { useDeferredValue, useId, useRef, useState } from 'react'
import { useController } from 'react-hook-form'
import { Button } from '@/components/ui/Button'
import { Input } from '@/components/ui/controls'
import { QueryResult } from '@/components/ui/QueryResult'
import { useAuthorities, type RtiAuthority } from '@/lib/api/admin/rti'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { AuthorityDialog } from './AuthorityDialog'
import { describeAuthority } from './labels'

const SUGGESTION_COUNT = 6

type AuthorityFieldProps = { label: string; isMultiple?: boolean }

/** Sets the form's "authorities" to an array, which has one item unless isMultiple. */
export function AuthorityField({ label, isMultiple }: AuthorityFieldProps) {
  const id = useId()
  const { field, fieldState } = useController<{ authorities: RtiAuthority[] }, 'authorities'>({
    name: 'authorities',
    rules: { required: 'Choose an authority from the suggestions, or add it.' },
  })
  const inputRef = useRef<HTMLInputElement>(null)
  const [search, setSearch] = useState('')
  const [isAdding, setIsAdding] = useState(false)
  const omitAuthority = (authority: RtiAuthority) =>
    field.value.filter((other) => other.id !== authority.id)

  function pickAuthority(authority: RtiAuthority): void {
    field.onChange(isMultiple ? [...omitAuthority(authority), authority] : [authority])
    setSearch('')
    inputRef.current?.focus()
  }

  return (
    <div className="flex min-w-0 flex-col gap-1.5 text-sm">
      <label htmlFor={id} className="font-semibold">
        {label}
      </label>
      <ul aria-live="polite" className="flex flex-col gap-1.5">
        {field.value.map((authority) => (
          <li key={authority.id} className="flex items-center justify-between bg-selected pl-3">
            <span className="min-w-0 py-1 wrap-anywhere">{describeAuthority(authority)}</span>
            <Button
              variant="quiet"
              size="icon"
              aria-label={`Remove ${describeAuthority(authority)}`}
              onClick={() => field.onChange(omitAuthority(authority))}
            >
              <X aria-hidden />
            </Button>
          </li>
        ))}
      </ul>
      <Input
        id={id}
        ref={(element) => {
          field.ref(element)
          inputRef.current = element
        }}
        type="search"
        autoComplete="off"
        maxLength={200}
        placeholder={field.value.length > 0 ? 'Search for another' : 'Type its name or place'}
        aria-invalid={fieldState.invalid}
        aria-describedby={fieldState.error && `${id}-error`}
        value={search}
        onChange={(event) => setSearch(event.target.value)}
        // Enter would submit the form.
        onKeyDown={(event) => event.key === 'Enter' && event.preventDefault()}
      />
      {fieldState.error && (
        <p id={`${id}-error`} role="alert" className="font-medium text-danger">
          {fieldState.error.message}
        </p>
      )}
      {search.trim() && (
        <div className="flex flex-col items-start gap-2 border p-2">
          <Suggestions search={search} onPick={pickAuthority} />
          <Button variant="secondary" size="small" onClick={() => setIsAdding(true)}>
            <Plus aria-hidden /> Add a new authority
          </Button>
        </div>
      )}
      {isAdding && (
        <AuthorityDialog name={search} onSave={pickAuthority} onClose={() => setIsAdding(false)} />
      )}
    </div>
  )
}

type SuggestionsProps = { search: string; onPick: (authority: RtiAuthority) => void }

function Suggestions({ search, onPick }: SuggestionsProps) {
  const query = useAuthorities(useChapterDashboard().chapter.id, {
    search: useDeferredValue(search),
    page_size: SUGGESTION_COUNT,
  })
  return (
    <QueryResult query={query} skeleton={<p className="p-2 text-muted">Searching…</p>}>
      {({ items, total_count }) => (
        <div className="w-full">
          {items.map((authority) => (
            <button
              key={authority.id}
              type="button"
              className="block min-h-11 w-full cursor-pointer px-2 text-left wrap-anywhere hover:bg-selected"
              onClick={() => onPick(authority)}
            >
              {describeAuthority(authority)}
            </button>
          ))}
          <p role="status" className="p-2 text-muted empty:hidden">
            {total_count === 0 && 'No listed authority matches.'}
            {total_count > items.length && 'More match. Type the place too.'}
          </p>
        </div>
      )}
    </QueryResult>
  )
}
