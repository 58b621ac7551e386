import type { ReactNode } from 'react'
import { useForm } from 'react-hook-form'
import { FocusOnMount } from '@/components/ui/FocusOnMount'
import { Form } from '@/components/ui/Form'
import { FormPage } from './FormPage'
import { LinkPreview, type LinkPreviewProps } from './LinkPreview'

type LinkActionPageProps<Preview> = Omit<LinkPreviewProps<Preview>, 'children'> & {
  label: string
  title: string
  aside?: ReactNode
  /** Renders the record's present state, or returns a falsy value while the action is possible. */
  renderStatus: (preview: Preview) => ReactNode
  actionLabel: string
  onAction: (code: string, preview: Preview) => Promise<unknown>
  /** Renders what the button will do. */
  children: (preview: Preview) => ReactNode
}

/** The page of a mailed link. Mail scanners open links, so only its button changes anything. */
export function LinkActionPage<Preview>(props: LinkActionPageProps<Preview>) {
  const { query, invalidLinkText, renewal } = props
  const form = useForm()

  function renderPreview(preview: Preview, code: string): ReactNode {
    const status = props.renderStatus(preview)
    if (status) return <FocusOnMount>{status}</FocusOnMount>
    return (
      <Form
        form={form}
        submitLabel={props.actionLabel}
        // Also after a failure: the response may have been lost, or the details corrected.
        onSubmit={() => props.onAction(code, preview).finally(query.refetch)}
      >
        {props.children(preview)}
      </Form>
    )
  }

  return (
    <FormPage label={props.label} title={props.title} aside={props.aside}>
      <LinkPreview query={query} invalidLinkText={invalidLinkText} renewal={renewal}>
        {renderPreview}
      </LinkPreview>
    </FormPage>
  )
}
