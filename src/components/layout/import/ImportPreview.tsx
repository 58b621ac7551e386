import { useState } from 'react'
import { ActionButton } from '@/components/ui/ActionButton'
import { Button } from '@/components/ui/Button'
import { FocusOnMount } from '@/components/ui/FocusOnMount'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { Panel } from '@/components/ui/Panel'
import { generateIdempotencyKey, runWithIdempotencyKey } from '@/lib/api/idempotency'
import {
  useImportUpload,
  type CheckedFile,
  type ImportMutation,
  type ImportRow,
  type ImportUpload,
} from '@/lib/api/imports'
import { formatCount, formatNumber } from '@/lib/format'
import { ColumnMapping } from './ColumnMapping'
import { ImportRows } from './ImportRows'
import type { ImportDefinition } from './types'
import { UploadStatus } from './UploadStatus'

type ImportResultProps<Row> = { definition: ImportDefinition<Row>; checkedFile: CheckedFile<Row> }
type ImportPreviewProps<Row> = ImportResultProps<Row> & {
  preview: ImportMutation<Row>
  onChange: (upload: ImportUpload) => void
}

function describeImportedRows<Row>({ definition, checkedFile }: ImportResultProps<Row>): string {
  const { created_count: createdCount, updated_count: updatedCount } = checkedFile.report
  return formatCount(createdCount + updatedCount, definition.recordNoun)
}

export function ImportPreview<Row extends ImportRow>(props: ImportPreviewProps<Row>) {
  const { definition, checkedFile, preview, onChange } = props
  const importMutation = useImportUpload<Row>(definition.target, { isDryRun: false })
  const [idempotencyKey] = useState(generateIdempotencyKey)
  if (importMutation.isSuccess) {
    return <ImportResult definition={definition} checkedFile={importMutation.data} />
  }

  const { file, options, report } = checkedFile
  const hasChanges = report.created_count + report.updated_count > 0

  function handleImport(): void {
    runWithIdempotencyKey(idempotencyKey, () => importMutation.mutateAsync({ file, options }))
      // UploadStatus shows the failure.
      .catch(() => {})
  }

  return (
    <>
      <ColumnMapping
        fields={definition.fields}
        report={report}
        options={preview.isPending ? preview.variables.options : options}
        isDisabled={importMutation.isPending}
        onChange={(changedOptions) => onChange({ file, options: changedOptions })}
      />
      <UploadStatus upload={preview} processingLabel="Checking the rows…" />
      {report.notices.map((notice) => (
        <Notice key={notice}>{notice}</Notice>
      ))}
      {report.mapping_error ? (
        <Notice tone="danger">{report.mapping_error}</Notice>
      ) : (
        <Panel
          title="Preview"
          headingLevel="h3"
          description={
            hasChanges
              ? 'Nothing is saved until you import. Skipped and rejected rows are left out.'
              : 'This file has nothing new to import.'
          }
          actions={
            hasChanges && (
              <ActionButton disabled={preview.isPending} onClick={handleImport}>
                Import {describeImportedRows(props)}
              </ActionButton>
            )
          }
        >
          <div className="flex flex-col gap-4">
            <UploadStatus upload={importMutation} processingLabel="Importing…" />
            <ImportRows
              key={JSON.stringify(options)}
              definition={definition}
              checkedFile={checkedFile}
              isPreview
            />
          </div>
        </Panel>
      )}
    </>
  )
}

function ImportResult<Row extends ImportRow>(props: ImportResultProps<Row>) {
  const { listLink } = props.definition
  const { skipped_count: skippedCount, rejected_count: rejectedCount } = props.checkedFile.report
  return (
    <FocusOnMount>
      <Notice tone="success" title={`${describeImportedRows(props)} imported`}>
        <p>
          {formatNumber(skippedCount)} skipped, {formatNumber(rejectedCount)} rejected.
          {rejectedCount > 0 && ' You can correct the rejected rows and import them later.'}
        </p>
        <Button asChild className="mt-3">
          <Link to={listLink.path}>{listLink.label}</Link>
        </Button>
      </Notice>
      <ImportRows {...props} isPreview={false} />
    </FocusOnMount>
  )
}
