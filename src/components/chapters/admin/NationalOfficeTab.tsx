import { Navigate } from '@/components/ui/Link'
import { QueryResult } from '@/components/ui/QueryResult'
import { useNationalOffice } from '@/lib/api/admin/chapters'

/** The office has a chapter's dashboard, under an id that differs between installations. */
export default function NationalOfficeTab() {
  return (
    <QueryResult query={useNationalOffice()}>
      {({ id }) => <Navigate to={`/admin/chapters/${id}/reports`} replace />}
    </QueryResult>
  )
}
