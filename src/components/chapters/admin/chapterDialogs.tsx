import { useForm } from 'react-hook-form'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { FormDialog } from '@/components/ui/FormDialog'
import { useEditForm } from '@/components/ui/useEditForm'
import {
  useCreateChapter,
  useDeleteChapter,
  useUpdateChapter,
  useUpdateChapterActivations,
  type ManagedChapter,
} from '@/lib/api/admin/chapters'
import { formatCount } from '@/lib/format'
import { toast } from '@/lib/toast'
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

/** chapters are all active or all inactive; the dialog reverses that. */
export function ChapterActivationDialog(props: {
  chapters: ManagedChapter[]
  onClose: () => void
}) {
  const { chapters, onClose } = props
  const updateActivations = useUpdateChapterActivations()
  const isActive = chapters.some((chapter) => chapter.is_active)
  const names = chapters.map(({ name }) => name).join(', ')
  const subject = chapters.length === 1 ? names : formatCount(chapters.length, 'chapter')
  const verb = isActive ? 'Deactivate' : 'Activate'
  return (
    <ConfirmDialog
      title={`${verb} ${subject}`}
      question={
        isActive
          ? 'An inactive chapter leaves the directory and takes no join requests or RSVPs. Its data and published reports are kept, and you can activate it again.'
          : 'An active chapter is in the directory and takes join requests and RSVPs.'
      }
      confirmLabel={verb}
      confirmVariant="primary"
      onConfirm={async () => {
        const ids = chapters.map(({ id }) => id)
        await updateActivations.mutateAsync({ chapter_ids: ids, is_active: !isActive })
        toast.success(`${verb}d ${subject}`)
      }}
      onClose={onClose}
    >
      {chapters.length > 1 && <p className="bg-panel p-3 text-sm leading-6">{names}</p>}
    </ConfirmDialog>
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
