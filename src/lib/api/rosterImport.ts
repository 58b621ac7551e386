import { useMutation } from '@tanstack/react-query'
import { useState } from 'react'
import type { QueryOf, Schemas } from '@/types/schemas'
import { api } from './client'
import { saveDownload } from './download'
import { showErrorToast } from './queryClient'
import { uploadFile } from './upload'

const MAX_FILE_MEGABYTES = 10

export type ImportReport = Schemas['RosterImportReport']
export type ImportRow = Schemas['ImportRow']
export type RosterField = NonNullable<Schemas['ImportColumn']['field']>
/** The sheet and the column mapping. The server detects whichever is absent. */
export type ImportOptions = Omit<QueryOf<'import_roster'>, 'dry_run'>
export type RosterUpload = { file: File; options: ImportOptions }
export type CheckedFile = { file: File; report: ImportReport }
export type RosterUploadMutation = ReturnType<typeof useRosterUpload>

/** Returns the options that reproduce report. */
export function getImportOptions(report: ImportReport): ImportOptions {
  const options: ImportOptions = { sheet_index: report.sheet_index }
  report.columns.forEach(({ field }, index) => {
    if (field) options[`${field}_column`] = index
  })
  return options
}

/** Returns an in-memory copy: a browser cannot upload a file again after it changes on disk. */
async function copyFile(file: File): Promise<File> {
  if (file.size > MAX_FILE_MEGABYTES * 1024 * 1024) {
    throw new Error(`This file is larger than the ${MAX_FILE_MEGABYTES} MB limit.`)
  }
  return new File([await file.arrayBuffer()], file.name)
}

/** A mutation that previews or imports a file, with the percentage of it that has been sent. */
export function useRosterUpload(chapterId: number, { isDryRun }: { isDryRun: boolean }) {
  const [percentage, setPercentage] = useState(0)
  const mutation = useMutation({
    meta: { isReadOnly: isDryRun },
    mutationFn: async (upload: RosterUpload): Promise<CheckedFile> => {
      setPercentage(0)
      const query = new URLSearchParams({ dry_run: String(isDryRun) })
      for (const [name, value] of Object.entries(upload.options)) {
        if (typeof value === 'number') query.set(name, String(value))
      }
      const url = `/api/admin/chapters/${chapterId}/members/import?${query}`
      const file = await copyFile(upload.file)
      const report = await uploadFile<ImportReport>(url, file, { onProgress: setPercentage })
      return { file, report }
    },
  })
  return { ...mutation, percentage }
}

export function useDownloadRejectedRows(chapterId: number, { file, report }: CheckedFile) {
  const options = getImportOptions(report)
  return useMutation({
    meta: { isReadOnly: true },
    onError: showErrorToast,
    mutationFn: (format: 'csv' | 'xlsx') =>
      saveDownload(
        api.POST('/api/admin/chapters/{chapter_id}/members/import/rejected-rows', {
          params: { path: { chapter_id: chapterId }, query: { ...options, format } },
          // The generated type of a binary field is string; bodySerializer sends the file itself.
          body: { file: file.name },
          bodySerializer: () => {
            const body = new FormData()
            body.append('file', file)
            return body
          },
          parseAs: 'blob',
        }),
        `rejected-rows.${format}`,
      ),
  })
}
