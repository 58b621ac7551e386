import { t } from '@lingui/core/macro'
import { Download } from 'lucide-react'
import { getLanguage } from '@/lib/language'
import { Button } from './Button'

type DownloadLinkProps = { href: string; fileName: string; label: string }

/** A download of public data. It names its language, as a link sends the browser's own. */
export function DownloadLink({ href, fileName, label }: DownloadLinkProps) {
  return (
    <Button asChild variant="secondary" size="small">
      <a
        href={`${href}${href.includes('?') ? '&' : '?'}lang=${getLanguage()}`}
        download={fileName}
        aria-label={t`Download ${label}`}
      >
        <Download aria-hidden /> {label}
      </a>
    </Button>
  )
}
