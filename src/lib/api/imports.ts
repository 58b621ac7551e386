/** The requests of a spreadsheet import. The server keeps no file, so each one sends it again. */
import { useMutation } from '@tanstack/react-query'
import { createQuerySerializer } from 'openapi-fetch'
import { useState } from 'react'
import type { paths } from '@/types/api'
import type { QueryOf, Schemas } from '@/types/schemas'
import { saveBlob } from './download'
import { showErrorToast } from './queryClient'
import { checkFileSize, convertFile, uploadFile } from './upload'

export type ImportTarget = { path: Extract<keyof paths, `${string}/import`>; chapterId: number }
export type ImportRow = Pick<Schemas['ImportRow'], 'row_number' | 'outcome' | 'reason' | 'notes'>
export type ImportReport<Row> = Omit<Schemas['RosterImportReport'], 'rows' | 'columns'> & {
  rows: Row[]
  columns: { label: string; example: string; field: string | null }[]
}
/** The server detects whatever is absent. */
export type ImportOptions = Pick<QueryOf<'import_roster'>, 'sheet_index' | 'date_order'> & {
  columnsByField?: Record<string, number[]>
}
export type ImportUpload = { file: File; options: ImportOptions }
/** A previewed file, with options that reproduce its report. */
export type CheckedFile<Row> = ImportUpload & { report: ImportReport<Row> }
export type ImportMutation<Row> = ReturnType<typeof useImportUpload<Row>>

const MAX_FILE_MEGABYTES = 10
const serializeQuery = createQuerySerializer()

function getTargetUrl({ path, chapterId }: ImportTarget): string {
  return path.replace('{chapter_id}', String(chapterId))
}

function buildQuery({ columnsByField = {}, ...options }: ImportOptions) {
  const entries = Object.entries(columnsByField)
  const columns = entries.map(([field, indexes]) => [`${field}_column`, indexes] as const)
  return { ...options, ...Object.fromEntries(columns) }
}

function getColumnsByField({ columns }: ImportReport<unknown>): Record<string, number[]> {
  const columnsByField: Record<string, number[]> = {}
  columns.forEach(({ field }, index) => field && (columnsByField[field] ??= []).push(index))
  return columnsByField
}

/** Returns an in-memory copy: a browser cannot upload a file again after it changes on disk. */
async function copyFile(file: File): Promise<File> {
  checkFileSize(file, MAX_FILE_MEGABYTES)
  return new File([await file.arrayBuffer()], file.name)
}

/** A mutation that previews or imports a file, with the percentage of it that has been sent. */
export function useImportUpload<Row>(target: ImportTarget, { isDryRun }: { isDryRun: boolean }) {
  const [percentage, setPercentage] = useState(0)
  const mutation = useMutation({
    meta: { isReadOnly: isDryRun },
    mutationFn: async ({ options, ...upload }: ImportUpload): Promise<CheckedFile<Row>> => {
      setPercentage(0)
      const query = serializeQuery({ ...buildQuery(options), dry_run: isDryRun })
      const url = `${getTargetUrl(target)}?${query}`
      const file = await copyFile(upload.file)
      const report = await uploadFile<ImportReport<Row>>(url, file, { onProgress: setPercentage })
      const detected = {
        sheet_index: report.sheet_index,
        columnsByField: getColumnsByField(report),
      }
      return { file, report, options: { ...options, ...detected } }
    },
  })
  return { ...mutation, percentage }
}

export function useDownloadRejectedRows(target: ImportTarget, { file, options }: ImportUpload) {
  return useMutation({
    meta: { isReadOnly: true },
    onError: showErrorToast,
    mutationFn: async (format: 'csv' | 'xlsx') => {
      const query = serializeQuery({ ...buildQuery(options), format })
      const url = `${getTargetUrl(target)}/rejected-rows?${query}`
      saveBlob(await convertFile(url, file), `rejected-rows.${format}`)
    },
  })
}
