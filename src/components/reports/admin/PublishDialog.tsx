import { useForm } from 'react-hook-form'
import { BlockedFilesNotice } from '@/components/documents/admin/BlockedFilesNotice'
import { CheckboxGroupField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import { MarkdownPreview } from '@/components/ui/MarkdownPreview'
import { Notice } from '@/components/ui/Notice'
import type { FileSummary } from '@/lib/api/admin/documents'
import { PERSONAL_DATA_LABELS } from '@/lib/personalData'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { Schemas } from '@/types/schemas'

type Match = Schemas['PersonalDataMatch']
export type PublishValues = { confirmed_matches: string[] }

const FIELD_LABELS: Record<Match['field'], string> = {
  title: 'the title',
  summary: 'the summary',
  byline: 'the byline',
  body: 'the report text',
  sources: 'a source',
  files: 'a file name',
  correction_note: 'the correction note',
}

type PublishDialogProps = {
  body: string
  files: FileSummary[]
  sensitiveTerms?: string[]
  matches: Match[]
  idempotencyKey: string
  isCorrection: boolean
  onPublish: (values: PublishValues) => Promise<void>
  onClose: () => void
}

export function PublishDialog(props: PublishDialogProps) {
  const { body, files, matches, idempotencyKey, isCorrection, onPublish, onClose } = props
  const { chapter } = useChapterDashboard()
  const form = useForm<PublishValues>({ defaultValues: { confirmed_matches: [] } })
  const label = isCorrection ? 'Publish correction' : 'Publish report'
  return (
    <FormDialog
      form={form}
      idempotencyKey={idempotencyKey}
      guard={false}
      title={label}
      description={
        isCorrection
          ? 'This becomes the latest version. Earlier versions and their files stay readable unless you withdraw them.'
          : 'Everyone will be able to read it, and members who receive reports are e-mailed. A later change needs a public correction note.'
      }
      submitLabel={label}
      onSubmit={onPublish}
      onClose={onClose}
    >
      <BlockedFilesNotice
        chapterId={chapter.id}
        files={files}
        sensitiveTerms={props.sensitiveTerms}
      />
      {matches.length === 0 ? (
        <Notice tone="success">
          No Aadhaar number, PAN, phone number or e-mail address was found in the text.
        </Notice>
      ) : (
        <>
          <Notice tone="warning" title="The text may hold personal data">
            Cancel and remove each one, or tick it if it is meant to be public, such as an office’s
            helpline.
          </Notice>
          <CheckboxGroupField
            name="confirmed_matches"
            label="Publish these details"
            options={matches.map(({ kind, value, field, excerpt }) => ({
              value,
              label: `${PERSONAL_DATA_LABELS[kind]} ${value}`,
              hint: `In ${FIELD_LABELS[field]}: “…${excerpt}…”`,
            }))}
          />
        </>
      )}
      <Notice title="Names and postal addresses are not detected">
        Read the text and each file yourself.
      </Notice>
      <h3 className="caption text-muted">The text as readers will see it</h3>
      {/* The height is fixed, so that the buttons do not move when the text arrives. */}
      <div
        role="group"
        aria-label="Text to publish"
        tabIndex={0}
        className="h-72 overflow-y-auto *:min-h-full"
      >
        <MarkdownPreview source={body} />
      </div>
    </FormDialog>
  )
}
