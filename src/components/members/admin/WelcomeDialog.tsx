import { Dialog } from '@/components/ui/Dialog'
import { TextAreaField, TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { QueryResult } from '@/components/ui/QueryResult'
import { useEditForm } from '@/components/ui/useEditForm'
import { useChapterWelcome, useUpdateChapterWelcome } from '@/lib/api/admin/memberWelcome'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { Schemas } from '@/types/schemas'

export function WelcomeDialog({ onClose }: { onClose: () => void }) {
  const { chapter } = useChapterDashboard()
  const welcomeQuery = useChapterWelcome(chapter.id)
  return (
    <Dialog
      title="Welcome text and group"
      description="Only approved members see these, in the welcome e-mail and on their membership page."
      onClose={onClose}
    >
      <QueryResult query={welcomeQuery}>
        {(welcome) => <WelcomeForm welcome={welcome} onClose={onClose} />}
      </QueryResult>
    </Dialog>
  )
}

function WelcomeForm(props: { welcome: Schemas['ChapterWelcome']; onClose: () => void }) {
  const { chapter } = useChapterDashboard()
  const updateWelcome = useUpdateChapterWelcome(chapter.id)
  const form = useEditForm(props.welcome, (saved) => ({
    ...saved,
    group_url: saved.group_url ?? '',
  }))
  return (
    <Form
      form={form}
      submitLabel="Save"
      onSubmit={async (values) => {
        await updateWelcome.mutateAsync(values)
        toast.success('Welcome text and group saved')
        props.onClose()
      }}
      onCancel={props.onClose}
    >
      <TextAreaField name="welcome_text" label="Welcome text" rows={6} isOptional />
      <TextField
        name="group_url"
        label="Group link"
        type="url"
        hint="The invitation link of your WhatsApp or other group. It starts with https://."
        isOptional
      />
    </Form>
  )
}
