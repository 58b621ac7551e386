import { useFormState } from 'react-hook-form'
import { Button } from '@/components/ui/Button'
import { FactList } from '@/components/ui/FactList'
import { Form } from '@/components/ui/Form'
import { Link } from '@/components/ui/Link'
import { Panel } from '@/components/ui/Panel'
import { Section } from '@/components/ui/Section'
import { StatusBadge } from '@/components/ui/StatusBadge'
import { useEditForm } from '@/components/ui/useEditForm'
import { useUpdateChapterDetails } from '@/lib/api/admin/chapters'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { Schemas } from '@/types/schemas'
import { ChapterDetailsFields } from './ChapterFields'
import { getDetailsValues } from './chapterForm'

export default function ChapterSettingsTab() {
  const { chapter } = useChapterDashboard()
  const updateDetails = useUpdateChapterDetails(chapter.id)
  const form = useEditForm(chapter, getDetailsValues)
  const { isDirty } = useFormState({ control: form.control })

  async function handleSubmit(values: Schemas['ChapterDetailsUpdate']): Promise<void> {
    form.reset(getDetailsValues(await updateDetails.mutateAsync(values)))
    toast.success('Chapter details saved')
  }

  return (
    <Section
      title="Chapter details"
      description="What visitors see in the directory and on the chapter’s page."
      actions={
        chapter.is_active && (
          <Button asChild variant="secondary">
            <Link to={`/chapters/${chapter.slug}`}>View public page</Link>
          </Button>
        )
      }
    >
      <div className="grid grid-cols-1 items-start gap-8 lg:grid-cols-[3fr_2fr]">
        <div className="sm:border sm:p-5">
          <Form
            form={form}
            onSubmit={handleSubmit}
            submitLabel="Save details"
            onCancel={isDirty ? () => form.reset(getDetailsValues(chapter)) : undefined}
          >
            <ChapterDetailsFields />
          </Form>
        </div>
        <Panel title="Set by a super admin" headingLevel="h3">
          <FactList
            facts={{
              Name: chapter.name,
              City: chapter.city,
              State: chapter.state,
              Status: <StatusBadge status={chapter.status} />,
              Established: chapter.established,
            }}
          />
        </Panel>
      </div>
    </Section>
  )
}
