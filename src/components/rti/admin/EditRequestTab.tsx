import { QueryResult } from '@/components/ui/QueryResult'
import { useRtiRequest } from '@/lib/api/admin/rti'
import { EditorPage } from './EditorPage'
import { RequestForm } from './RequestForm'
import { useRequestPath } from './useRequestPath'

export default function EditRequestTab() {
  const path = useRequestPath()
  const requestQuery = useRtiRequest(path)
  return (
    <EditorPage requestId={path.request_id}>
      <QueryResult query={requestQuery}>
        {(request) => <RequestForm request={request} />}
      </QueryResult>
    </EditorPage>
  )
}
