import type { Column } from '@/components/ui/DataTable'
import type { ImportTarget } from '@/lib/api/imports'

export type ImportField = {
  field: string
  label: string
  /** Whether the field reads any number of columns. */
  isMultiple?: boolean
  isDate?: boolean
}

/** What distinguishes the import of one kind of record. */
export type ImportDefinition<Row> = {
  target: ImportTarget
  fields: ImportField[]
  /** The singular noun for one record, such as "member". */
  recordNoun: string
  getRowTitle: (row: Row) => string
  /** The columns that follow the title, for a row that is created. */
  valueColumns: Column<Row>[]
  /** Where the imported records are listed. */
  listLink: { path: string; label: string }
}
