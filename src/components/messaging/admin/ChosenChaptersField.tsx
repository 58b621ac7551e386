import { CheckboxGroupField } from '@/components/ui/fields'
import { useManagedChapterOptions } from '@/lib/api/admin/chapters'

export function ChosenChaptersField() {
  const options = useManagedChapterOptions().map(({ value, label }) => ({
    value: String(value),
    label,
  }))
  return (
    <div className="max-h-72 overflow-y-auto border p-4">
      <CheckboxGroupField name="chapter_ids" label="Chapters" options={options} />
    </div>
  )
}
