import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import type { PublicFile } from '@/lib/api/documents'
import { cn } from '@/lib/cn'
import { describePage, getFileKind } from './fileLinks'

/** One page of a PDF, or a photo. It loads when it nears the viewport, and links to a larger one. */
export function PageImage({ file, number }: { file: PublicFile; number: number }) {
  const [status, setStatus] = useState<'loading' | 'loaded' | 'failed'>('loading')
  const url = `/api/files/${file.id}/pages/${number}`
  const isPhoto = getFileKind(file) === 'photo'
  if (status === 'failed') {
    return (
      <div role="alert" className="flex flex-col items-center gap-3 border bg-panel p-8 text-sm">
        <Trans>This picture could not be loaded. Try again, or download the file.</Trans>
        <Button variant="secondary" size="small" onClick={() => setStatus('loading')}>
          <Trans>Try again</Trans>
        </Button>
      </div>
    )
  }
  return (
    <a href={`${url}?size=large`} title={t`Enlarge`} className="block cursor-zoom-in">
      <img
        src={url}
        alt={isPhoto ? file.description || file.name : describePage(file, number)}
        loading="lazy"
        // These reserve the usual shape until the picture's own is known.
        width={1000}
        height={isPhoto ? 750 : 1414}
        className={cn('h-auto w-full border', status === 'loading' && 'bg-panel')}
        onLoad={() => setStatus('loaded')}
        onError={() => setStatus('failed')}
      />
    </a>
  )
}
