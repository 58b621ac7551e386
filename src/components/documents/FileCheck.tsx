import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useMutation } from '@tanstack/react-query'
import { FilePicker } from '@/components/ui/FilePicker'
import { Notice } from '@/components/ui/Notice'
import type { PublicFile } from '@/lib/api/documents'
import { computeSha256 } from './sha256'

/** Compares a local copy with file inside the browser. */
export function FileCheck({ file }: { file: PublicFile }) {
  const check = useMutation({
    // The size comes first, so that a wrongly picked video is never read into memory.
    mutationFn: async (copy: File) =>
      copy.size === file.size_bytes && (await computeSha256(copy)) === file.sha256,
    meta: { isReadOnly: true },
  })
  const copyName = check.variables?.name
  return (
    <>
      <FilePicker label={t`Check a copy`} size="small" onPick={(copy) => check.mutate(copy)} />
      <p className="w-full text-muted">
        <Trans>The check happens on your device: nothing is uploaded.</Trans>
      </p>
      {check.data === true && (
        <Notice tone="success" title={t`Your copy matches`} className="w-full">
          <Trans>{copyName} has the same SHA-256 as the published file.</Trans>
        </Notice>
      )}
      {check.data === false && (
        <Notice tone="danger" title={t`Your copy does not match`} className="w-full">
          <Trans>{copyName} is a different file, or it has been changed.</Trans>
        </Notice>
      )}
      {check.isError && (
        <Notice tone="danger" title={t`Your copy could not be checked`} className="w-full">
          <Trans>Pick it again, or try another browser.</Trans>
        </Notice>
      )}
    </>
  )
}
