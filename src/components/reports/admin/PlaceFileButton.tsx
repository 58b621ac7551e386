import { ImagePlus } from 'lucide-react'
import { useState, type MouseEvent } from 'react'
import { useFormContext, useWatch } from 'react-hook-form'
import { PlaceFileDialog } from '@/components/documents/admin/PlaceFileDialog'
import { Button } from '@/components/ui/Button'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { ReportValues } from './reportValues'

export function PlaceFileButton() {
  const form = useFormContext<ReportValues>()
  const files = useWatch<ReportValues, 'files'>({ name: 'files' })
  const chapterId = useChapterDashboard().chapter.id
  // Set while the dialog is open.
  const [cursorOffset, setCursorOffset] = useState<number>()

  function openDialog(event: MouseEvent<HTMLButtonElement>): void {
    const textArea = event.currentTarget.form?.elements.namedItem('body') as HTMLTextAreaElement
    setCursorOffset(textArea.selectionEnd || textArea.value.length)
  }

  function insertAfterCursorLine(markdown: string): void {
    const body = form.getValues('body')
    const offset = `${body}\n`.indexOf('\n', cursorOffset)
    const paragraphs = [body.slice(0, offset).trimEnd(), markdown, body.slice(offset).trimStart()]
    form.setValue('body', paragraphs.filter(Boolean).join('\n\n'))
    setCursorOffset(undefined)
  }

  if (files.length === 0) return null
  return (
    <>
      <Button variant="secondary" size="small" className="self-start" onClick={openDialog}>
        <ImagePlus aria-hidden /> Place a picture or chart
      </Button>
      {cursorOffset !== undefined && (
        <PlaceFileDialog
          chapterId={chapterId}
          files={files}
          onPlace={insertAfterCursorLine}
          onClose={() => setCursorOffset(undefined)}
        />
      )}
    </>
  )
}
