import { useState } from 'react'
import { FilePicker } from '@/components/ui/FilePicker'
import { Panel } from '@/components/ui/Panel'
import {
  useImportUpload,
  type CheckedFile,
  type ImportRow,
  type ImportUpload,
} from '@/lib/api/imports'
import { ImportPreview } from './ImportPreview'
import type { ImportDefinition } from './types'
import { UploadStatus } from './UploadStatus'

const ACCEPTED_TYPES = '.csv,.tsv,.txt,.xlsx,text/csv,text/comma-separated-values'

type SpreadsheetImportProps<Row> = {
  definition: ImportDefinition<Row>
  /** The name and description of each column, shown until a file is chosen. */
  requirements: [string, string][]
}

/** Takes a file through its column mapping and preview to the import's result. */
export function SpreadsheetImport<Row extends ImportRow>(props: SpreadsheetImportProps<Row>) {
  const { definition, requirements } = props
  const preview = useImportUpload<Row>(definition.target, { isDryRun: true })
  // The latest successful preview. It stays on screen while a changed mapping is being checked.
  const [checkedFile, setCheckedFile] = useState<CheckedFile<Row>>()
  const requestPreview = (upload: ImportUpload) =>
    preview.mutate(upload, { onSuccess: setCheckedFile })

  function handlePick(file: File): void {
    setCheckedFile(undefined)
    requestPreview({ file, options: {} })
  }

  return (
    <>
      <div className="flex flex-wrap items-center justify-between gap-3 border bg-panel p-4 sm:p-5">
        <div className="min-w-0">
          <p className="font-semibold wrap-anywhere">
            {preview.variables?.file.name ?? `Choose your ${definition.recordNoun} list`}
          </p>
          <p className="text-sm text-muted">
            Excel (.xlsx), CSV or tab-separated text, up to 10&nbsp;MB and 50,000 rows.
          </p>
        </div>
        <FilePicker
          label={checkedFile ? 'Choose another file' : 'Choose a file'}
          variant={checkedFile ? 'secondary' : 'primary'}
          accept={ACCEPTED_TYPES}
          onPick={handlePick}
        />
      </div>
      {checkedFile ? (
        <ImportPreview
          definition={definition}
          checkedFile={checkedFile}
          preview={preview}
          onChange={requestPreview}
        />
      ) : (
        <>
          <UploadStatus upload={preview} processingLabel="Checking the rows…" />
          <Panel
            title="What the file needs"
            description={`One row for each ${definition.recordNoun}. Titles, empty rows, hidden rows and other columns are left out.`}
            headingLevel="h3"
          >
            <dl className="grid gap-x-8 gap-y-4 text-sm sm:grid-cols-2 lg:grid-cols-3">
              {requirements.map(([name, description]) => (
                <div key={name}>
                  <dt className="font-semibold">{name}</dt>
                  <dd className="mt-0.5 text-muted">{description}</dd>
                </div>
              ))}
            </dl>
          </Panel>
        </>
      )}
    </>
  )
}
