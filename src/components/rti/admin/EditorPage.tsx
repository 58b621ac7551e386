import { Lock } from 'lucide-react'
import type { ReactNode } from 'react'
import { BackLink } from '@/components/ui/BackLink'
import { EmptyState } from '@/components/ui/EmptyState'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

/** A page of the RTI tab that needs manage_content. It leads back to requestId, or to the list. */
export function EditorPage({ requestId, children }: { requestId?: number; children: ReactNode }) {
  const { basePath, hasPermission } = useChapterDashboard()
  return (
    <>
      {requestId ? (
        <BackLink to={`${basePath}/rti/${requestId}`} label="Back to the request" />
      ) : (
        <BackLink to={`${basePath}/rti`} label="All RTI requests" />
      )}
      {hasPermission('manage_content') ? (
        children
      ) : (
        <EmptyState
          icon={Lock}
          title="Your role does not include changing RTI requests"
          description="Ask a super admin if you need to."
        />
      )}
    </>
  )
}
