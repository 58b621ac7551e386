import { Signpost } from 'lucide-react'
import { PageBody } from '@/components/layout/PageBody'
import { PageHeader } from '@/components/layout/PageHeader'
import { Button } from '@/components/ui/Button'
import { EmptyState } from '@/components/ui/EmptyState'
import { Link } from '@/components/ui/Link'

export default function NotFoundPage() {
  return (
    <>
      <PageHeader label="404" title="Page Not Found" />
      <PageBody>
        <EmptyState
          icon={Signpost}
          title="There is no page at this address"
          description="The link may be mistyped, or the page may have been removed."
          action={
            <Button asChild>
              <Link to="/">Go Back Home</Link>
            </Button>
          }
        />
      </PageBody>
    </>
  )
}
