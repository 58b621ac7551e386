import { t } from '@lingui/core/macro'
import type { ReactNode } from 'react'
import { PageBody } from './PageBody'
import { PageHeader, type PageHeaderProps } from './PageHeader'

export type ArticleSection = { id: string; title: string; content: ReactNode }

type ArticleLayoutProps = PageHeaderProps & {
  sections: ArticleSection[]
  /** Links, rendered by the server, to the headings in children. */
  contentsHtml?: string
  /** Precedes the text. */
  notice?: ReactNode
  children?: ReactNode
}

/** A long text page, with a list of its sections beside it on a wide screen. */
export function ArticleLayout({
  sections,
  contentsHtml = '',
  notice,
  children,
  ...headerProps
}: ArticleLayoutProps) {
  return (
    <>
      <PageHeader {...headerProps} />
      <PageBody className="lg:flex-row lg:items-start lg:gap-16">
        <nav
          aria-label={t`On this page`}
          className="border-t-2 border-deep bg-panel p-5 lg:sticky lg:top-24 lg:w-72 lg:shrink-0 print:hidden [&_a]:block [&_a]:py-1.5 [&_a]:text-sm [&_a]:font-medium [&_a]:text-action [&_a]:hover:underline"
        >
          <p className="caption mb-2 text-muted">{t`On this page`}</p>
          {sections.map(({ id, title }) => (
            <a key={id} href={`#${id}`}>
              {title}
            </a>
          ))}
          <div dangerouslySetInnerHTML={{ __html: contentsHtml }} />
        </nav>
        <div className="flex max-w-3xl min-w-0 flex-1 flex-col gap-10">
          {notice}
          {sections.map(({ id, title, content }) => (
            <section key={id} id={id} className="rich-text">
              <h2>{title}</h2>
              {content}
            </section>
          ))}
          {children}
        </div>
      </PageBody>
    </>
  )
}
