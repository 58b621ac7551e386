import { Plus, X } from 'lucide-react'
import { useFieldArray } from 'react-hook-form'
import { Button } from '@/components/ui/Button'
import { TextField } from '@/components/ui/fields'
import { Panel } from '@/components/ui/Panel'
import type { ReportValues } from './reportValues'

const MAX_SOURCE_COUNT = 50

export function SourceFields() {
  const { fields, append, remove } = useFieldArray<ReportValues, 'sources'>({ name: 'sources' })
  return (
    <Panel title="Sources" headingLevel="h3" description="List the records that you relied on.">
      <div className="flex flex-col gap-4">
        {fields.map((field, index) => (
          <div key={field.id} className="flex flex-col gap-3 border-b pb-4">
            <TextField name={`sources.${index}.label`} label={`Source ${index + 1} name`} />
            <TextField
              name={`sources.${index}.url`}
              label={`Source ${index + 1} link`}
              type="url"
              placeholder="https://"
              hint="Leave this empty for a record on paper, such as an RTI reply."
            />
            <Button
              variant="secondary"
              size="small"
              className="self-start"
              onClick={() => remove(index)}
            >
              <X aria-hidden /> Remove source {index + 1}
            </Button>
          </div>
        ))}
        {fields.length < MAX_SOURCE_COUNT ? (
          <Button
            variant="secondary"
            className="self-start"
            onClick={() => append({ label: '', url: '' })}
          >
            <Plus aria-hidden /> Add a source
          </Button>
        ) : (
          <p className="text-sm text-muted">A report can list {MAX_SOURCE_COUNT} sources.</p>
        )}
      </div>
    </Panel>
  )
}
