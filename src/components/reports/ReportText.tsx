import { Trans } from '@lingui/react/macro'
import type { ReactNode } from 'react'
import { TextWithFiles } from '@/components/documents/TextWithFiles'
import { RichText } from '@/components/ui/RichText'
import type { ReportContent } from '@/lib/api/reports'
import { cn } from '@/lib/cn'

const MEASURE_CLASSES = 'max-w-[44rem] min-w-0 print:max-w-none'

type ReportTextProps = {
  content: ReportContent
  /** Otherwise its files cannot be loaded, and a placed file shows as its caption. */
  isPublic: boolean
}

/** A report's body and sources, at a width that is comfortable to read. */
export function ReportText({ content, isPublic }: ReportTextProps) {
  return (
    <div className={MEASURE_CLASSES}>
      <ReportBody>
        {isPublic ? (
          <TextWithFiles html={content.body_html} files={content.files} />
        ) : (
          <RichText html={content.body_html} />
        )}
      </ReportBody>
      {content.sources.length > 0 && (
        <section className="mt-10 border-t pt-6">
          <h2 className="break-after-avoid text-2xl">
            <Trans>Sources</Trans>
          </h2>
          <ol className="mt-4 list-decimal space-y-3 pl-6">
            {content.sources.map(({ label, url }, index) => (
              <li key={index} className="break-inside-avoid">
                {url ? (
                  <>
                    <a href={url} rel="nofollow noreferrer" className="text-link">
                      {label}
                    </a>
                    <span className="block text-sm wrap-anywhere text-muted">{url}</span>
                  </>
                ) : (
                  label
                )}
              </li>
            ))}
          </ol>
        </section>
      )}
    </div>
  )
}

export function ReportBody({ children }: { children: ReactNode }) {
  return (
    <div
      className={cn(
        MEASURE_CLASSES,
        "md:text-[1.0625rem] print:**:overflow-visible print:[&_a]:after:content-['_('attr(href)')'] print:[&_h2]:break-after-avoid print:[&_tr]:break-inside-avoid",
      )}
    >
      {children}
    </div>
  )
}
