import { t } from '@lingui/core/macro'
import { QrCode } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'

/** Links to the poster of the page at path. Styled for a PageHeader. */
export function PosterLink({ path }: { path: string }) {
  return (
    <Button asChild variant="inverse">
      <Link to={`${path}/poster`}>
        <QrCode aria-hidden /> {t`Poster`}
      </Link>
    </Button>
  )
}
