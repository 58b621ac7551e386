import { useId, useState, type ChangeEvent } from 'react'
import { Input } from '@/components/ui/controls'

type DateFilterProps = { label: string; value: string; onChange: (value: string) => void }

/** A date box that reports only a date within the API's bounds, or "" once it is cleared. */
export function DateFilter({ label, value, onChange }: DateFilterProps) {
  const id = useId()
  // While a year is being typed, the control's value is a date such as 0020-03-04.
  const [draft, setDraft] = useState<string | null>(null)

  function handleChange({ target }: ChangeEvent<HTMLInputElement>): void {
    setDraft(target.value)
    if (target.validity.valid) onChange(target.value)
  }

  return (
    <div className="min-w-0 flex-[1_1_9rem]">
      <label htmlFor={id} className="caption mb-1.5 block text-muted">
        {label}
      </label>
      <Input
        id={id}
        type="date"
        min="2000-01-01"
        max="2099-12-31"
        value={draft ?? value}
        onChange={handleChange}
        onBlur={() => setDraft(null)}
      />
    </div>
  )
}
