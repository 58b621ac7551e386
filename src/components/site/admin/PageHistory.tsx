import { useState } from 'react'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { MarkdownPreview } from '@/components/ui/MarkdownPreview'
import { Panel } from '@/components/ui/Panel'
import type { ManagedPage } from '@/lib/api/admin/pages'
import { describeChange } from './lastChange'

type PageHistoryProps = { versions: ManagedPage[]; onLoadVersion: (page: ManagedPage) => void }

const formatVersion = ({ version }: ManagedPage) => (version ? `Version ${version}` : 'Original')

export function PageHistory({ versions, onLoadVersion }: PageHistoryProps) {
  const [shownPage, setShownPage] = useState<ManagedPage>()
  return (
    <Panel title="Versions" headingLevel="h3">
      <ol className="-my-3 divide-y text-sm">
        {versions.map((page, index) => (
          <li key={page.version} className="flex items-center justify-between gap-3 py-3">
            <div className="min-w-0">
              <p className="font-semibold">
                {formatVersion(page)} {index === 0 && '(public now)'}
              </p>
              <p className="text-muted">{describeChange(page)}</p>
            </div>
            <Button
              variant="secondary"
              size="small"
              className="shrink-0"
              aria-label={`Read ${formatVersion(page)}`}
              onClick={() => setShownPage(page)}
            >
              Read
            </Button>
          </li>
        ))}
      </ol>
      {shownPage && (
        <ConfirmDialog
          title={formatVersion(shownPage)}
          question="Copying this version replaces the text in the editor. The public page changes only when you publish."
          confirmLabel="Copy to the editor"
          confirmVariant="primary"
          onConfirm={async () => onLoadVersion(shownPage)}
          onClose={() => setShownPage(undefined)}
        >
          <MarkdownPreview source={shownPage.body} />
        </ConfirmDialog>
      )}
    </Panel>
  )
}
