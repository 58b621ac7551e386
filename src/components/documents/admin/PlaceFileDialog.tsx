import { useState } from 'react'
import { getFileKind } from '@/components/documents/fileLinks'
import { TableExplorer } from '@/components/documents/tables/TableExplorer'
import { DEFAULT_TABLE_STATE, type TableState } from '@/components/documents/tables/tableState'
import { Button } from '@/components/ui/Button'
import { Dialog } from '@/components/ui/Dialog'
import { FilterPanel, SelectFilter } from '@/components/ui/filters'
import type { PublicFile } from '@/lib/api/documents'
import { formatPlacement } from './placements'

type PlaceFileDialogProps = {
  chapterId: number
  files: PublicFile[]
  onPlace: (markdown: string) => void
  onClose: () => void
}

/** A PDF's page number is held in state.page. */
function buildMarkdown(file: PublicFile, state: TableState): string {
  const changedValues = Object.entries(state).filter(
    ([name, value]) => value !== DEFAULT_TABLE_STATE[name as keyof TableState],
  )
  const query = changedValues.length > 0 ? `?${new URLSearchParams(changedValues)}` : ''
  return formatPlacement(file, query)
}

export function PlaceFileDialog({ chapterId, files, onPlace, onClose }: PlaceFileDialogProps) {
  const [file, setFile] = useState(files[0])
  const [state, setState] = useState(DEFAULT_TABLE_STATE)

  function selectFile(id: string): void {
    setFile(files.find((candidate) => String(candidate.id) === id))
    setState(DEFAULT_TABLE_STATE)
  }

  if (!file) return null
  const kind = getFileKind(file)
  const pageNumbers = Array.from({ length: file.page_count ?? 0 }, (_, index) => String(index + 1))
  return (
    <Dialog
      title="Place a file in the text"
      description="This adds one line at the cursor. The words in its square brackets are the caption, which you can change."
      placement="wide"
      onClose={onClose}
    >
      <div className="flex flex-col gap-3">
        <FilterPanel>
          <SelectFilter
            label="File"
            options={files.map(({ id, name }) => ({ value: String(id), label: name }))}
            value={String(file.id)}
            onChange={selectFile}
          />
          {kind === 'pdf' && (
            <SelectFilter
              label="Page"
              options={pageNumbers.map((number) => ({ value: number, label: number }))}
              value={state.page}
              onChange={(page) => setState({ ...state, page })}
            />
          )}
          <Button onClick={() => onPlace(buildMarkdown(file, state))}>Place in the text</Button>
        </FilterPanel>
        {kind === 'table' && (
          <TableExplorer
            key={file.id}
            source={{ fileId: file.id, chapterId }}
            state={state}
            onChange={setState}
          />
        )}
      </div>
    </Dialog>
  )
}
