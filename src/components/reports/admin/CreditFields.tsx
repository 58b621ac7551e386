import { SelectField, TextField } from '@/components/ui/fields'

const LICENSE_OPTIONS = [{ value: 'CC-BY-4.0', label: 'CC BY 4.0' }]

export function CreditFields() {
  return (
    <>
      <TextField
        name="byline"
        label="Byline"
        isOptional
        hint="Who wrote it. This is public: name only people who have agreed to it."
      />
      <TextField
        name="original_date"
        label="Original date"
        type="date"
        isOptional
        hint="For a report that first came out elsewhere."
      />
      <SelectField
        name="license"
        label="Licence"
        isOptional
        emptyLabel="No licence"
        options={LICENSE_OPTIONS}
        hint="CC BY 4.0 lets anyone reuse your chapter’s own text if they give credit. It does not cover the files."
      />
    </>
  )
}
