import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useSearchParams } from 'react-router-dom'
import { Link } from '@/components/ui/Link'
import { RichText } from '@/components/ui/RichText'
import type { PublicFile } from '@/lib/api/documents'
import { buildAnchor, getFileKind } from './fileLinks'
import { PageImage } from './PageImage'
import { PlacedTable } from './tables/PlacedTable'
import { DEFAULT_TABLE_STATE } from './tables/tableState'

// The server renders each placed attachment as such a figure, outside any other element.
const FIGURE = /(<figure data-placement=.*?<\/figure>)/s

/** Rendered Markdown, in which each placed attachment shows if it is one of files. */
export function TextWithFiles({ html, files }: { html: string; files: PublicFile[] }) {
  return (
    <div className="flex flex-col gap-8">
      {html.split(FIGURE).map((part, index) => {
        if (FIGURE.test(part)) return <PlacedFile key={index} figureHtml={part} files={files} />
        return part.trim() && <RichText key={index} html={part} />
      })}
    </div>
  )
}

function PlacedFile({ figureHtml, files }: { figureHtml: string; files: PublicFile[] }) {
  const version = useSearchParams()[0].get('version')
  const figure = new DOMParser().parseFromString(figureHtml, 'text/html').querySelector('figure')
  const { pathname, searchParams } = new URL(figure?.dataset.placement ?? '', window.origin)
  const file = files.find(({ id }) => pathname === `/files/${id}`)
  if (!file) {
    return (
      <p className="border p-4 text-muted">
        <Trans>A file that was shown here has been withdrawn.</Trans>
      </p>
    )
  }

  const kind = getFileKind(file)
  const placedValues = Object.fromEntries(searchParams)
  const pageNumber = Number(placedValues.page ?? 1)
  const linkParams = new URLSearchParams({
    ...(version && { version }),
    ...(kind === 'table' && { ...placedValues, file: String(file.id) }),
  })
  const hash = buildAnchor(file.id, kind === 'pdf' ? pageNumber : undefined)
  return (
    <figure className="flex min-w-0 break-inside-avoid flex-col gap-2">
      {kind === 'table' ? (
        <PlacedTable fileId={file.id} state={{ ...DEFAULT_TABLE_STATE, ...placedValues }} />
      ) : (
        <PageImage file={file} number={pageNumber} />
      )}
      <figcaption className="text-sm text-muted">
        {figure?.textContent || file.description}{' '}
        <Link to={{ search: String(linkParams), hash }} className="text-link print:hidden">
          {kind === 'table' ? t`Explore this table` : t`See the attachment`}
        </Link>
      </figcaption>
    </figure>
  )
}
