import { t } from '@lingui/core/macro'
import type { ReactNode } from 'react'
import { PageBody } from './PageBody'
import { PageHeader, type PageHeaderProps } from './PageHeader'

export type ArticleSection = { id: string; title: string | null; content: ReactNode }

/** A long text page, with a list of its sections beside it on a wide screen. */
export function ArticleLayout({
  sections,
  children,
  ...headerProps
}: PageHeaderProps & { sections: ArticleSection[]; children?: ReactNode }) {
  return (
    <>
      <PageHeader {...headerProps} />
      <PageBody className="lg:flex-row lg:items-start lg:gap-16">
        <nav
          aria-label={t`On this page`}
          className="border-t-2 border-deep bg-panel p-5 lg:sticky lg:top-24 lg:w-72 lg:shrink-0 print:hidden"
        >
          <p className="caption mb-2 text-muted">{t`On this page`}</p>
          {sections
            .filter(({ title }) => title)
            .map(({ id, title }) => (
              <a
                key={id}
                href={`#${id}`}
                className="block py-1.5 text-sm font-medium text-action hover:underline"
              >
                {title}
              </a>
            ))}
        </nav>
        <div className="flex max-w-3xl min-w-0 flex-1 flex-col gap-10">
          {sections.map(({ id, title, content }) => (
            <section key={id} id={id} className="rich-text">
              {title && <h2>{title}</h2>}
              {content}
            </section>
          ))}
          {children}
        </div>
      </PageBody>
    </>
  )
}
