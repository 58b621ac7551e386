import { Eraser } from 'lucide-react'
import { ActionButton } from '@/components/ui/ActionButton'
import { ProgressBar } from '@/components/ui/ProgressBar'
import { useCleanFile, type FileSummary, type FileTarget } from '@/lib/api/admin/documents'
import { toast } from '@/lib/toast'
import { hasPages } from './findings'
import { SignatureNotice } from './SignatureNotice'

type CleaningOfferProps = {
  target: FileTarget
  isSigned: boolean
  onCopy: (copy: FileSummary) => void
}

export function CleaningOffer({ target, isSigned, onCopy }: CleaningOfferProps) {
  const clean = useCleanFile(target)

  function handleSuccess(copy: FileSummary): void {
    toast.success('A cleaned copy replaces the file once you save')
    onCopy(copy)
  }

  return (
    <>
      <ActionButton onClick={() => clean.mutate(undefined, { onSuccess: handleSuccess })}>
        <Eraser aria-hidden /> Make a cleaned copy
      </ActionButton>
      {clean.isPending && <ProgressBar label="Making the copy" />}
      <p className="text-muted">
        {hasPages(target.file)
          ? 'The copy has no properties, comments, links or hidden content. A page that hides something becomes a picture.'
          : 'The copy has only the visible values. Formulas become their results, and charts, pictures and colours are left out.'}
      </p>
      {isSigned && <SignatureNotice />}
    </>
  )
}
