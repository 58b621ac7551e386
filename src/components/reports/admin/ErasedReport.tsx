import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { Notice } from '@/components/ui/Notice'
import { Section } from '@/components/ui/Section'
import { formatDate } from '@/lib/format'
import type { Schemas } from '@/types/schemas'

type ErasedReportProps = {
  reportId: number
  erasedAt: string
  withdrawal: Schemas['ReportWithdrawal']
}

export function ErasedReport({ reportId, erasedAt, withdrawal }: ErasedReportProps) {
  return (
    <Section
      title={`Erased report #${reportId}`}
      description={`A super admin erased its text and files on ${formatDate(erasedAt)}.`}
      actions={
        <Button asChild variant="secondary">
          <Link to={`/reports/${reportId}`}>View public page</Link>
        </Button>
      }
    >
      <Notice tone="warning" title={`Withdrawn on ${formatDate(withdrawal.withdrawn_at)}`}>
        {withdrawal.reason}
      </Notice>
    </Section>
  )
}
