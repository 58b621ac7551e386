import { useState } from 'react'
import { Link } from 'react-router-dom'
import { toast } from 'sonner'
import { Button } from '@/components/ui/Button'
import { FocusOnMount } from '@/components/ui/FocusOnMount'
import { Notice } from '@/components/ui/Notice'
import { Panel } from '@/components/ui/Panel'
import {
  getImportOptions,
  useRosterUpload,
  type CheckedFile,
  type ImportReport,
  type RosterUpload,
  type RosterUploadMutation,
} from '@/lib/api/admin/members'
import { generateIdempotencyKey, runWithIdempotencyKey } from '@/lib/api/idempotency'
import { formatCount, formatNumber } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { ColumnMapping } from './ColumnMapping'
import { ImportRows } from './ImportRows'
import { UploadStatus } from './UploadStatus'

type ImportPreviewProps = {
  checkedFile: CheckedFile
  preview: RosterUploadMutation
  onChange: (upload: RosterUpload) => void
}

function describeExcludedRows(report: ImportReport): string {
  return `${formatNumber(report.skipped_count)} skipped, ${formatNumber(report.rejected_count)} rejected.`
}

function describeImport(report: ImportReport): string {
  return `${formatCount(report.created_count, 'member')} imported`
}

export function ImportPreview({ checkedFile, preview, onChange }: ImportPreviewProps) {
  const { chapter } = useChapterDashboard()
  const rosterImport = useRosterUpload(chapter.id, { isDryRun: false })
  const [idempotencyKey] = useState(generateIdempotencyKey)
  if (rosterImport.isSuccess) return <ImportResult {...rosterImport.data} />

  const { file, report } = checkedFile
  const options = getImportOptions(report)
  const hasNewMembers = report.created_count > 0

  function handleImport(): void {
    runWithIdempotencyKey(idempotencyKey, () => rosterImport.mutateAsync({ file, options })).then(
      (result) => toast.success(describeImport(result.report)),
      // UploadStatus shows the failure.
      () => {},
    )
  }

  return (
    <>
      <ColumnMapping
        report={report}
        options={preview.isPending ? preview.variables.options : options}
        isDisabled={rosterImport.isPending}
        onChange={(changedOptions) => onChange({ file, options: changedOptions })}
      />
      <UploadStatus upload={preview} processingLabel="Checking the rows…" />
      {report.mapping_error ? (
        <Notice tone="danger">{report.mapping_error}</Notice>
      ) : (
        <Panel
          title="Preview"
          headingLevel="h3"
          description={
            hasNewMembers
              ? 'Nothing is saved until you import. Skipped and rejected rows are left out.'
              : 'This file has nobody new to import.'
          }
          actions={
            hasNewMembers && (
              <Button disabled={preview.isPending || rosterImport.isPending} onClick={handleImport}>
                Import {formatCount(report.created_count, 'member')}
              </Button>
            )
          }
        >
          <div className="flex flex-col gap-4">
            <UploadStatus upload={rosterImport} processingLabel="Importing…" />
            <ImportRows key={JSON.stringify(options)} {...checkedFile} createdLabel="To create" />
          </div>
        </Panel>
      )}
    </>
  )
}

function ImportResult({ file, report }: CheckedFile) {
  const { basePath } = useChapterDashboard()
  return (
    <FocusOnMount>
      <Notice tone="success" title={describeImport(report)}>
        <p>
          {describeExcludedRows(report)}
          {report.rejected_count > 0 && ' You can correct the rejected rows and import them later.'}
        </p>
        <Button asChild className="mt-3">
          <Link to={`${basePath}/users`}>See the roster</Link>
        </Button>
      </Notice>
      <ImportRows file={file} report={report} createdLabel="Created" />
    </FocusOnMount>
  )
}
