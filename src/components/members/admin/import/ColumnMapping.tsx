import { SelectFilter } from '@/components/ui/filters'
import { Panel } from '@/components/ui/Panel'
import type { ImportOptions, ImportReport, RosterField } from '@/lib/api/admin/members'

const FIELDS: { field: RosterField; label: string }[] = [
  { field: 'name', label: 'Name' },
  { field: 'last_name', label: 'Surname' },
  { field: 'email', label: 'E-mail' },
  { field: 'phone', label: 'Phone' },
  { field: 'role', label: 'Role' },
  { field: 'designation', label: 'Designation' },
  { field: 'status', label: 'Status' },
  { field: 'joined_at', label: 'Joining date' },
]

type ColumnMappingProps = {
  report: ImportReport
  options: ImportOptions
  isDisabled: boolean
  onChange: (options: ImportOptions) => void
}

/** Returns options with field read from the column at index, which no other field keeps. */
function assignColumn(options: ImportOptions, field: RosterField, index?: number): ImportOptions {
  const otherEntries = Object.entries(options).filter(
    ([name, value]) => name === 'sheet_index' || value !== index,
  )
  return { ...Object.fromEntries(otherEntries), [`${field}_column`]: index }
}

export function ColumnMapping({ report, options, isDisabled, onChange }: ColumnMappingProps) {
  const { columns, header_row_number: headerRowNumber, sheet_names: sheetNames } = report
  const columnOptions = columns.map(({ label }, index) => ({ value: index, label }))
  const unmappedLabels = columns.filter(({ field }) => !field).map(({ label }) => label)
  const headerDescription = headerRowNumber
    ? `The headings are in row ${headerRowNumber}.`
    : 'We found no headings.'

  return (
    <Panel
      title="Columns"
      headingLevel="h3"
      description={`${headerDescription} Check which column of your file holds each detail.`}
    >
      <fieldset
        disabled={isDisabled}
        aria-label="Columns"
        className="grid min-w-0 grid-cols-2 gap-x-3 gap-y-4 md:grid-cols-4"
      >
        {sheetNames.length > 1 && (
          <div className="col-span-full md:max-w-sm">
            <SelectFilter
              label="Sheet"
              options={sheetNames.map((label, index) => ({ value: index, label }))}
              value={String(options.sheet_index)}
              onChange={(value) => onChange({ sheet_index: Number(value) })}
            />
          </div>
        )}
        {FIELDS.map(({ field, label }) => {
          const index = options[`${field}_column`]
          return (
            <div key={field} className="min-w-0">
              <SelectFilter
                label={label}
                emptyLabel="None"
                options={columnOptions}
                value={String(index ?? '')}
                onChange={(value) =>
                  onChange(assignColumn(options, field, value ? Number(value) : undefined))
                }
              />
              {typeof index === 'number' && (
                <p className="mt-1 truncate text-xs text-muted">{columns[index]?.example}</p>
              )}
            </div>
          )
        })}
      </fieldset>
      <div className="mt-4 flex flex-col gap-1 border-t pt-4 text-sm text-muted">
        <p>Dates are read day first: 04/03/2026 is 4 Mar 2026.</p>
        {unmappedLabels.length > 0 && (
          <p className="wrap-anywhere">Not imported: {unmappedLabels.join(', ')}</p>
        )}
      </div>
    </Panel>
  )
}
