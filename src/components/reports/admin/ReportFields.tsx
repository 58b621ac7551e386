import type { ComponentProps } from 'react'
import { listTopicOptions } from '@/components/reports/topics'
import { FieldConflict } from '@/components/ui/conflictNotices'
import { SelectField, TextAreaField, TextField } from '@/components/ui/fields'
import { MarkdownField } from '@/components/ui/MarkdownField'
import { AttachmentFields } from './AttachmentFields'
import { CreditFields } from './CreditFields'
import { PlaceFileButton } from './PlaceFileButton'
import type { ReportValues } from './reportValues'
import { SourceFields } from './SourceFields'

type ReportFieldsProps = ComponentProps<typeof AttachmentFields> & { isCorrection: boolean }

function formatFiles(files: ReportValues['files']): string {
  return files.map(({ name }) => name).join('\n')
}

function formatSources(sources: ReportValues['sources']): string {
  return sources.map(({ label, url }) => `${label} ${url ?? ''}`).join('\n')
}

export function ReportFields({ isCorrection, ...attachmentProps }: ReportFieldsProps) {
  return (
    <div className="grid grid-cols-1 gap-x-10 gap-y-6 lg:grid-cols-[minmax(0,1fr)_24rem]">
      <div className="flex min-w-0 flex-col gap-4">
        <div className="grid grid-cols-1 gap-4 sm:grid-cols-[minmax(0,1fr)_13rem]">
          <TextField name="title" label="Title" />
          <SelectField
            name="topic"
            label="Topic"
            emptyLabel="Choose…"
            options={listTopicOptions()}
          />
        </div>
        <TextAreaField
          name="summary"
          label="Summary"
          rows={3}
          hint="The main finding in one or two sentences, for lists, e-mail and link previews."
        />
        <MarkdownField name="body" label="Report text" rows={18} />
        <PlaceFileButton />
        {isCorrection && (
          <TextAreaField
            name="correction_note"
            label="Correction note"
            rows={3}
            hint="What changed and why. It is shown above the report and in its history."
          />
        )}
      </div>
      <div className="flex min-w-0 flex-col gap-6">
        <AttachmentFields {...attachmentProps} />
        <FieldConflict name="files" formatValue={formatFiles} />
        <SourceFields />
        <FieldConflict name="sources" formatValue={formatSources} />
        <CreditFields />
      </div>
    </div>
  )
}
