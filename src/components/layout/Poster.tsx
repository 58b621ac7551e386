import { i18n } from '@lingui/core'
import { t } from '@lingui/core/macro'
import { Printer } from 'lucide-react'
import { QRCodeSVG } from 'qrcode.react'
import type { ReactNode } from 'react'
import { BackLink } from '@/components/ui/BackLink'
import { Button } from '@/components/ui/Button'
import { TAGLINE } from '@/data/navigation'
import { cn } from '@/lib/cn'
import { buildPageUrl } from '@/lib/language'
import { PageBody } from './PageBody'
import { PageTitle } from './PageTitle'

const LONG_TITLE_LENGTH = 50

type PosterProps = {
  label: string
  title: string
  /** What scanning the code does. */
  action: string
  /** The page that the code opens. */
  path: string
  children: ReactNode
}

/** One A4 sheet, white to save ink. Its sizes are relative to its width, so a phone previews it. */
export function Poster({ label, title, action, path, children }: PosterProps) {
  const url = buildPageUrl(path)
  return (
    <PageBody className="max-w-3xl gap-4 print:max-w-none print:p-0">
      <PageTitle title={t`Poster: ${title}`} />
      <style>{'@page { size: A4; margin: 12mm }'}</style>
      <div className="flex flex-wrap items-center justify-between gap-2 print:hidden">
        <BackLink to={path} label={t`Back to the page`} />
        <Button onClick={() => print()}>
          <Printer aria-hidden /> {t`Print`}
        </Button>
      </div>
      <article className="@container">
        <div className="flex aspect-[186/270] flex-col gap-[4cqw] border-[0.8cqw] border-deep p-[6cqw] text-[3.6cqw] leading-snug wrap-anywhere">
          <p className="flex items-center gap-[2.5cqw] border-b-2 border-deep pb-[4cqw]">
            <img src="/favicon.svg" alt="" className="size-[11cqw]" />
            <span>
              <span className="block font-heading text-[5cqw] font-extrabold text-deep">
                Civic Transparency
              </span>
              <span className="text-[2.8cqw]">{i18n._(TAGLINE)}</span>
            </span>
          </p>
          <p className="font-semibold text-action">{label}</p>
          <h1
            className={cn(
              'leading-tight text-deep',
              title.length > LONG_TITLE_LENGTH ? 'text-[5.5cqw]' : 'text-[9cqw]',
            )}
          >
            {title}
          </h1>
          {children}
          <div className="mt-auto flex items-center gap-[4cqw] border-t-2 border-deep pt-[4cqw]">
            <QRCodeSVG value={url} level="M" title={url} className="size-[36cqw] shrink-0" />
            <p>
              <span className="block font-heading text-[5.5cqw] leading-tight font-bold">
                {action}
              </span>
              <span className="mt-[2cqw] block">{url.replace(/^https?:\/\//, '')}</span>
            </p>
          </div>
        </div>
      </article>
    </PageBody>
  )
}
