import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { Notice } from '@/components/ui/Notice'
import { useEraseOriginals, type FileReview, type FileTarget } from '@/lib/api/admin/documents'
import { toast } from '@/lib/toast'
import { DownloadButton } from './DownloadButton'

type OriginalsProps = { target: FileTarget; originals: FileReview['originals'] }

/** The files from which target.file was made. */
export function Originals({ target, originals }: OriginalsProps) {
  const erase = useEraseOriginals(target)
  const [isErasing, setIsErasing] = useState(false)
  const privateFiles = originals.filter(({ visibility }) => visibility === 'private')

  async function handleErase(): Promise<void> {
    await erase.mutateAsync()
    toast.success('Originals erased')
  }

  return (
    <>
      {originals.some(({ visibility }) => visibility === 'public') && (
        <Notice tone="warning" title="The original is still public">
          Publish this copy, and then withdraw the original.
        </Notice>
      )}
      {privateFiles.length > 0 && (
        <details>
          <summary className="cursor-pointer py-2 font-medium">
            Private originals ({privateFiles.length})
          </summary>
          {privateFiles.map((file) => (
            <p key={file.id} className="mb-2 flex items-center justify-between gap-2">
              <span className="min-w-0 wrap-anywhere">{file.name}</span>
              <span className="shrink-0">
                <DownloadButton target={{ ...target, file }} />
              </span>
            </p>
          ))}
          <Button
            variant="secondary"
            size="small"
            className="text-danger"
            onClick={() => setIsErasing(true)}
          >
            Erase originals
          </Button>
        </details>
      )}
      {isErasing && (
        <ConfirmDialog
          title="Erase originals"
          question="The originals are deleted from the server for good, and this copy stays. Download them first if you may need them, such as for an appeal."
          confirmLabel="Erase originals"
          onConfirm={handleErase}
          onClose={() => setIsErasing(false)}
        />
      )}
    </>
  )
}
