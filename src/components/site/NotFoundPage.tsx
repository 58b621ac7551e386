import { t } from '@lingui/core/macro'
import { Signpost } from 'lucide-react'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Button } from '@/components/ui/Button'
import { EmptyState } from '@/components/ui/EmptyState'
import { Link } from '@/components/ui/Link'

export default function NotFoundPage() {
  return (
    <>
      <PageHeader label="404" title={t`Page Not Found`} />
      <PageBody>
        <EmptyState
          icon={Signpost}
          title={t`There is no page at this address`}
          description={t`The link may be mistyped, or the page may have been removed.`}
          action={
            <Button asChild>
              <Link to="/">{t`Go Back Home`}</Link>
            </Button>
          }
        />
      </PageBody>
    </>
  )
}
