import { SelectFilter } from '@/components/ui/filters'
import { Panel } from '@/components/ui/Panel'
import type { ImportOptions, ImportReport } from '@/lib/api/imports'
import type { ImportField } from './types'

const DATE_ORDERS = [
  { value: 'day_first', label: 'Day first: 04/03 is 4 March' },
  { value: 'month_first', label: 'Month first: 04/03 is 3 April' },
  { value: 'swapped', label: 'Day first, but the spreadsheet swapped some' },
]

type ColumnMappingProps = {
  fields: ImportField[]
  report: ImportReport<unknown>
  options: ImportOptions
  isDisabled: boolean
  onChange: (options: ImportOptions) => void
}

export function ColumnMapping(props: ColumnMappingProps) {
  const { fields, report, options, isDisabled, onChange } = props
  const { columns, header_row_number: headerRowNumber, sheet_names: sheetNames } = report
  const { columnsByField = {} } = options
  const columnOptions = columns.map(({ label }, index) => ({ value: index, label }))
  const unmappedLabels = columns.filter(({ field }) => !field).map(({ label }) => label)
  const hasDates = fields.some(({ field, isDate }) => isDate && columnsByField[field]?.length)
  const headerDescription = headerRowNumber
    ? `The headings are in row ${headerRowNumber}.`
    : 'We found no headings.'

  /** Gives field the chosen column in place of oldIndex. No other field keeps that column. */
  function replaceColumn(field: string, oldIndex: number | undefined, value: string): void {
    const newIndexes = value ? [Number(value)] : []
    const isKept = (index: number) => index !== oldIndex && !newIndexes.includes(index)
    const keptColumns = Object.fromEntries(
      Object.entries(columnsByField).map(([name, indexes]) => [name, indexes.filter(isKept)]),
    )
    const indexes = [...(keptColumns[field] ?? []), ...newIndexes]
    onChange({ ...options, columnsByField: { ...keptColumns, [field]: indexes } })
  }

  function renderField({ field, label, isMultiple }: ImportField) {
    const indexes = columnsByField[field] ?? []
    const canAddColumn = indexes.length === 0 || (isMultiple && unmappedLabels.length > 0)
    return [...indexes, ...(canAddColumn ? [undefined] : [])].map((index, position) => (
      <div key={`${field}-${position}`} className="min-w-0">
        <SelectFilter
          label={position === 0 ? label : `${label} ${position + 1}`}
          emptyLabel="None"
          options={columnOptions}
          value={String(index ?? '')}
          onChange={(value) => replaceColumn(field, index, value)}
        />
        {index !== undefined && (
          <p className="mt-1 truncate text-xs text-muted">{columns[index]?.example}</p>
        )}
      </div>
    ))
  }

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
        {fields.flatMap(renderField)}
        {hasDates && (
          <div className="col-span-2">
            <SelectFilter
              label="Date order"
              emptyLabel="Not chosen: day first if every date fits"
              options={DATE_ORDERS}
              value={options.date_order ?? ''}
              onChange={(value) =>
                onChange({ ...options, date_order: (value || null) as ImportOptions['date_order'] })
              }
            />
          </div>
        )}
      </fieldset>
      {unmappedLabels.length > 0 && (
        <p className="mt-4 border-t pt-4 text-sm wrap-anywhere text-muted">
          Not imported: {unmappedLabels.join(', ')}
        </p>
      )}
    </Panel>
  )
}
