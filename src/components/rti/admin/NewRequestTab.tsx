import { EditorPage } from './EditorPage'
import { RequestForm } from './RequestForm'

export default function NewRequestTab() {
  return (
    <EditorPage>
      <RequestForm />
    </EditorPage>
  )
}
