import { t } from '@lingui/core/macro'
import { TriangleAlert } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { EmptyState } from '@/components/ui/EmptyState'
import { PageBody } from './PageBody'
import { PageHeader } from './PageHeader'

/** The error boundary: shown when a page throws, or its code cannot be downloaded. */
export function RouteError() {
  return (
    <>
      <PageHeader label={t`Error`} title={t`Something went wrong`} />
      <PageBody>
        <RouteErrorMessage />
      </PageBody>
    </>
  )
}

/** The error boundary of a dashboard tab, whose page already has a heading. */
export function RouteErrorMessage() {
  return (
    <EmptyState
      icon={TriangleAlert}
      title={t`This page could not be shown`}
      description={t`Check your connection, then reload the page.`}
      action={<Button onClick={() => window.location.reload()}>{t`Reload page`}</Button>}
    />
  )
}
