import { useState } from 'react'
import { BackLink } from '@/components/ui/BackLink'
import { FilePicker } from '@/components/ui/FilePicker'
import { Section } from '@/components/ui/Section'
import { useRosterUpload, type CheckedFile, type RosterUpload } from '@/lib/api/admin/members'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { FileRequirements } from './FileRequirements'
import { ImportPreview } from './ImportPreview'
import { UploadStatus } from './UploadStatus'

const ACCEPTED_TYPES = '.csv,.tsv,.txt,.xlsx,text/csv,text/comma-separated-values'

export default function RosterImportTab() {
  const { chapter, basePath } = useChapterDashboard()
  const preview = useRosterUpload(chapter.id, { isDryRun: true })
  // The latest successful preview. It stays on screen while a changed mapping is being checked.
  const [checkedFile, setCheckedFile] = useState<CheckedFile>()
  const requestPreview = (upload: RosterUpload) =>
    preview.mutate(upload, { onSuccess: setCheckedFile })

  function handlePick(file: File): void {
    setCheckedFile(undefined)
    requestPreview({ file, options: {} })
  }

  return (
    <>
      <BackLink to={`${basePath}/users`} label="All members" />
      <Section
        title="Import members"
        description="Bring in the list that you keep in a spreadsheet. You see a preview first, and nobody is sent any mail."
      >
        <div className="flex flex-wrap items-center justify-between gap-3 border bg-panel p-4 sm:p-5">
          <div className="min-w-0">
            <p className="font-semibold wrap-anywhere">
              {preview.variables?.file.name ?? 'Choose your member list'}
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
          <ImportPreview checkedFile={checkedFile} preview={preview} onChange={requestPreview} />
        ) : (
          <>
            <UploadStatus upload={preview} processingLabel="Checking the rows…" />
            <FileRequirements />
          </>
        )}
      </Section>
    </>
  )
}
