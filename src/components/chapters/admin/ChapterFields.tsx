import { SelectField, TextAreaField, TextField } from '@/components/ui/fields'
import { STATE_OPTIONS } from '@/data/states'
import { CHAPTER_STATUS_OPTIONS } from './chapterForm'

export function ChapterFields() {
  return (
    <>
      <TextField name="name" label="Chapter name" autoComplete="off" />
      <div className="grid gap-4 sm:grid-cols-2">
        <TextField name="city" label="City" autoComplete="off" />
        <SelectField
          name="state"
          label="State"
          emptyLabel="Choose a state"
          options={STATE_OPTIONS}
        />
        <SelectField name="status" label="Status" options={CHAPTER_STATUS_OPTIONS} />
        <TextField name="established" label="Year established" inputMode="numeric" />
      </div>
      <TextField
        name="aliases"
        label="Other names for the city"
        hint="Separated by commas, in any script. The search finds the chapter by them."
        isOptional
      />
      <ChapterDetailsFields />
    </>
  )
}

/** The fields that a chapter's own admins may edit. */
export function ChapterDetailsFields() {
  return (
    <>
      <TextAreaField
        name="description"
        label="Description"
        hint="What the chapter works on. Its card shows the first two lines."
      />
      <TextField name="coordinator" label="Coordinator" autoComplete="off" isOptional />
      <div className="grid gap-4 sm:grid-cols-2">
        <TextField
          name="contact_email"
          label="Contact e-mail"
          type="email"
          autoComplete="off"
          isOptional
        />
        <TextField
          name="contact_phone"
          label="Contact phone"
          type="tel"
          autoComplete="off"
          isOptional
        />
      </div>
      <p className="text-sm text-muted">
        Anyone can see the coordinator and the contact, so ask before you list a person. Without a
        contact, the chapter shows the national one.
      </p>
    </>
  )
}
