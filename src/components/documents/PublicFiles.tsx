import { DownloadLink } from '@/components/ui/DownloadLink'
import type { PublicFile } from '@/lib/api/documents'
import type { Schemas } from '@/types/schemas'
import { FileCheck } from './FileCheck'
import { FileList } from './FileList'

type PublicFilesProps = { files: PublicFile[]; withdrawals?: Schemas['ReportWithdrawal'][] }

/** Downloads of public files, each with its hash and a check of a local copy. */
export function PublicFiles(props: PublicFilesProps) {
  return (
    <FileList
      {...props}
      renderActions={(file) => (
        <DownloadLink
          href={`/api/files/${file.id}`}
          fileName={file.name}
          label={file.name.replace(/.*\./, '').toUpperCase()}
        />
      )}
      renderCheck={(file) => <FileCheck file={file} />}
    />
  )
}
