import { ArrowUp } from 'lucide-react'
import { useState } from 'react'
import { useForm } from 'react-hook-form'
import { Button } from '@/components/ui/Button'
import { CheckboxField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { ProgressBar } from '@/components/ui/ProgressBar'
import { useCombinePhotos, type FileSummary } from '@/lib/api/admin/documents'
import { toast } from '@/lib/toast'

type CombineDialogProps = {
  chapterId: number
  photos: FileSummary[]
  onCombine: (photoIds: number[], pdf: FileSummary) => void
  onClose: () => void
}

export function CombineDialog({ chapterId, onCombine, onClose, ...props }: CombineDialogProps) {
  const [photos, setPhotos] = useState(props.photos)
  const form = useForm({ defaultValues: { chosenIds: photos.map(({ id }) => String(id)) } })
  const combine = useCombinePhotos(chapterId)

  function moveUp(photo: FileSummary): void {
    const reorderedPhotos = photos.filter((other) => other !== photo)
    reorderedPhotos.splice(photos.indexOf(photo) - 1, 0, photo)
    setPhotos(reorderedPhotos)
  }

  async function handleSubmit({ chosenIds }: { chosenIds: string[] }): Promise<void> {
    const file_ids = photos.map(({ id }) => id).filter((id) => chosenIds.includes(String(id)))
    onCombine(file_ids, await combine.mutateAsync({ file_ids }))
    toast.success('One PDF replaces the photos once you save')
  }

  return (
    <FormDialog
      form={form}
      guard={false}
      title="Combine photos"
      description="Each ticked photo becomes a page of one PDF, in this order."
      submitLabel="Make PDF"
      onSubmit={handleSubmit}
      onClose={onClose}
    >
      <ol className="divide-y border-y">
        {photos.map((photo, index) => (
          <li key={photo.id} className="flex items-center justify-between gap-2 py-1 wrap-anywhere">
            <CheckboxField name="chosenIds" value={String(photo.id)} label={photo.name} />
            <Button
              variant="quiet"
              size="icon"
              aria-label={`Move ${photo.name} up`}
              isBusy={index === 0}
              onClick={() => moveUp(photo)}
            >
              <ArrowUp aria-hidden />
            </Button>
          </li>
        ))}
      </ol>
      {combine.isPending && <ProgressBar label="Making the PDF" />}
    </FormDialog>
  )
}
