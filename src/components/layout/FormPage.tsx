import type { ReactNode } from 'react'
import { PageBody } from './PageBody'
import { PageHeader, type PageHeaderProps } from './PageHeader'

type FormPageProps = Omit<PageHeaderProps, 'children'> & {
  /** Guidance, shown beside the form on a wide screen and below it on a phone. */
  aside?: ReactNode
  children: ReactNode
}

/** A page whose content is one form or one message. */
export function FormPage({ aside, children, ...headerProps }: FormPageProps) {
  return (
    <>
      <PageHeader {...headerProps} />
      <PageBody className="lg:flex-row lg:items-start lg:gap-10">
        <div className="flex w-full flex-col gap-5 sm:border sm:p-7 lg:max-w-2xl">{children}</div>
        {aside && (
          <div className="rich-text border-t-2 border-deep bg-panel p-5 text-sm leading-6 lg:w-96 lg:shrink-0 [&_h2]:text-lg">
            {aside}
          </div>
        )}
      </PageBody>
    </>
  )
}
