import { useState } from 'react'
import { Notice } from '@/components/ui/Notice'
import type { ManagedReport } from '@/lib/api/admin/reports'

/** Says so if the report was published or withdrawn after the editor opened. */
export function StatusChangeNotice({ status }: Pick<ManagedReport, 'status'>) {
  const [initialStatus] = useState(status)
  if (status === initialStatus) return null
  return status === 'published' ? (
    <Notice tone="warning" title="This report was published while you were editing">
      What you typed is kept. Add a correction note to publish it as a correction.
    </Notice>
  ) : (
    <Notice tone="warning" title="This report was withdrawn while you were editing">
      It can no longer be changed. What you typed is still here, so you can copy it.
    </Notice>
  )
}
