import { useForm } from 'react-hook-form'
import { toast } from 'sonner'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { FormDialog } from '@/components/ui/FormDialog'
import { useEditForm } from '@/components/ui/useEditForm'
import {
  useCreateChapter,
  useDeleteChapter,
  useUpdateChapter,
  useUpdateChapterActivation,
  type ManagedChapter,
} from '@/lib/api/admin/chapters'
import { ChapterFields } from './ChapterFields'
import { buildChapterBody, getChapterValues, getNewChapterValues } from './chapterForm'

type ChapterDialogProps = { chapter: ManagedChapter; onClose: () => void }

export function CreateChapterDialog({ onClose }: { onClose: () => void }) {
  const createChapter = useCreateChapter()
  const form = useForm({ defaultValues: getNewChapterValues() })
  return (
    <FormDialog
      form={form}
      title="Create a chapter"
      description="It appears in the public directory at once."
      submitLabel="Create chapter"
      onSubmit={async (values) => {
        const { name } = await createChapter.mutateAsync(buildChapterBody(values))
        toast.success(`Created ${name}`)
      }}
      onClose={onClose}
    >
      <ChapterFields />
    </FormDialog>
  )
}

export function EditChapterDialog({ chapter, onClose }: ChapterDialogProps) {
  const updateChapter = useUpdateChapter(chapter.id)
  const form = useEditForm(chapter, getChapterValues)
  return (
    <FormDialog
      form={form}
      title={`Edit ${chapter.name}`}
      description={`Its address stays /chapters/${chapter.slug}, even if you rename it.`}
      submitLabel="Save changes"
      onSubmit={async ({ version, ...values }) => {
        const { name } = await updateChapter.mutateAsync({ ...buildChapterBody(values), version })
        toast.success(`Saved ${name}`)
      }}
      onClose={onClose}
    >
      <ChapterFields />
    </FormDialog>
  )
}

export function ChapterActivationDialog({ chapter, onClose }: ChapterDialogProps) {
  const updateActivation = useUpdateChapterActivation(chapter.id)
  const verb = chapter.is_active ? 'Deactivate' : 'Activate'
  return (
    <ConfirmDialog
      title={`${verb} ${chapter.name}`}
      question={
        chapter.is_active
          ? 'It will leave the directory and take no join requests or RSVPs. Its data and published reports are kept, and you can activate it again.'
          : 'It will return to the directory and take join requests and RSVPs again.'
      }
      confirmLabel={verb}
      confirmVariant="primary"
      onConfirm={async () => {
        await updateActivation.mutateAsync({ is_active: !chapter.is_active })
        toast.success(`${verb}d ${chapter.name}`)
      }}
      onClose={onClose}
    />
  )
}

export function DeleteChapterDialog({ chapter, onClose }: ChapterDialogProps) {
  const deleteChapter = useDeleteChapter(chapter.id)
  return (
    <ConfirmDialog
      title={`Delete ${chapter.name}`}
      question="Are you sure you want to delete this chapter? Only a chapter with no records can be deleted."
      confirmLabel="Delete"
      onConfirm={async () => {
        await deleteChapter.mutateAsync()
        toast.success(`Deleted ${chapter.name}`)
      }}
      onClose={onClose}
    />
  )
}
