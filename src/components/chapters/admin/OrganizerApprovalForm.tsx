import { useForm } from 'react-hook-form'
import { Form } from '@/components/ui/Form'
import type { ManagedChapter } from '@/lib/api/admin/chapters'

type OrganizerApprovalFormProps = {
  chapter: ManagedChapter
  onSubmit: () => Promise<void>
  onCancel: () => void
}

/** Approves an application for a city whose chapter exists and has no organiser. */
export function OrganizerApprovalForm({ chapter, ...formProps }: OrganizerApprovalFormProps) {
  const form = useForm()
  return (
    <Form form={form} submitLabel="Approve as organiser" {...formProps}>
      <p>
        {chapter.name} has no organiser, so no new chapter is made. The applicant is told by e-mail,
        and you can invite them as its admin next.
      </p>
      {!chapter.is_active && <p>The chapter is inactive, and returns to the directory at once.</p>}
    </Form>
  )
}
