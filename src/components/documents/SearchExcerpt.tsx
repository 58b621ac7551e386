import { Paperclip } from 'lucide-react'
import { Link } from '@/components/ui/Link'
import type { Schemas } from '@/types/schemas'
import { buildFileLocation, describePage, getFileKind } from './fileLinks'

/** Why a search found the record at path, with a link to the page of the attachment, if any. */
export function SearchExcerpt(props: { excerpt: Schemas['SearchExcerpt']; path: string }) {
  const { parts, file, page_number } = props.excerpt
  return (
    <div className="text-sm leading-6 wrap-anywhere">
      <p>
        {parts.map(({ text, is_match }, index) =>
          is_match ? (
            <mark key={index} className="bg-selected font-semibold text-deep">
              {text}
            </mark>
          ) : (
            text
          ),
        )}
      </p>
      {file && (
        <Link
          to={props.path + buildFileLocation(file, page_number)}
          className="text-link relative z-10 mt-1 flex items-center gap-1.5 py-1.5"
        >
          <Paperclip aria-hidden size={16} className="shrink-0" />
          {page_number && getFileKind(file) === 'pdf' ? describePage(file, page_number) : file.name}
        </Link>
      )}
    </div>
  )
}
