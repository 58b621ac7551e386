import { Download } from 'lucide-react'
import { Button } from './Button'

type DownloadLinkProps = { href: string; fileName: string; label: string }

/** A download of public data. */
export function DownloadLink({ href, fileName, label }: DownloadLinkProps) {
  return (
    <Button asChild variant="secondary" size="small">
      <a href={href} download={fileName} aria-label={`Download ${label}`}>
        <Download aria-hidden /> {label}
      </a>
    </Button>
  )
}
