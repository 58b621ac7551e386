import { Trans } from '@lingui/react/macro'
import { Table2 } from 'lucide-react'
import type { ReactNode } from 'react'
import { Badge } from '@/components/ui/Badge'
import { Button } from '@/components/ui/Button'
import type { PublicFile } from '@/lib/api/documents'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { buildAnchor, getFileKind } from './fileLinks'
import { PageImage } from './PageImage'
import { PdfPages } from './PdfPages'
import { TableExplorer } from './tables/TableExplorer'
import { DEFAULT_TABLE_STATE } from './tables/tableState'
import { useLinkedElement } from './useLinkedElement'

const DEFAULT_FILTERS = { file: '', ...DEFAULT_TABLE_STATE }

/** The contents of public files. One table is open at a time, and its state is in the URL. */
export function Attachments({ files }: { files: PublicFile[] }) {
  const { filters, setFilters } = useUrlFilters(DEFAULT_FILTERS)
  const tables = files.filter((file) => getFileKind(file) === 'table')
  const linkedTable = tables.find(({ id }) => String(id) === filters.file)
  const tableState = linkedTable ? filters : DEFAULT_TABLE_STATE

  function renderContents(file: PublicFile): ReactNode {
    const kind = getFileKind(file)
    if (kind === 'photo') return <PageImage file={file} number={1} />
    if (kind === 'pdf') {
      if (file.page_count) return <PdfPages file={file} pageCount={file.page_count} />
      return (
        <p className="text-muted">
          <Trans>This file cannot be shown here. Download it to read it.</Trans>
        </p>
      )
    }
    if (file === (linkedTable ?? tables[0])) {
      return (
        <TableExplorer
          source={{ fileId: file.id }}
          state={tableState}
          onChange={(state) => setFilters({ ...state, file: String(file.id) })}
        />
      )
    }
    return (
      <Button
        variant="secondary"
        className="self-start"
        onClick={() => setFilters({ ...DEFAULT_TABLE_STATE, file: String(file.id) })}
      >
        <Table2 aria-hidden /> <Trans>Open as a table</Trans>
      </Button>
    )
  }

  return (
    <div className="flex min-w-0 flex-col gap-10 print:hidden">
      {files.map((file) => (
        <Attachment key={file.id} file={file}>
          {renderContents(file)}
        </Attachment>
      ))}
    </div>
  )
}

function Attachment({ file, children }: { file: PublicFile; children: ReactNode }) {
  const anchor = buildAnchor(file.id)
  const ref = useLinkedElement(anchor)
  return (
    <section ref={ref} id={anchor} className="flex min-w-0 flex-col gap-3">
      <header className="border-t-2 border-deep pt-3">
        <h3 className="text-lg wrap-anywhere">
          {file.name}{' '}
          {file.is_redacted && (
            <Badge tone="info">
              <Trans>Redacted</Trans>
            </Badge>
          )}
        </h3>
        {file.description && <p className="mt-1 text-muted">{file.description}</p>}
      </header>
      {children}
    </section>
  )
}
