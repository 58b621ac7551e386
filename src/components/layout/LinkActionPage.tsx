import { useState, type ReactNode } from 'react'
import { useForm } from 'react-hook-form'
import { FocusOnMount } from '@/components/ui/FocusOnMount'
import { Form } from '@/components/ui/Form'
import { useLinkCode } from '@/lib/useLinkCode'
import { FormPage } from './FormPage'
import { IncompleteLinkNotice } from './IncompleteLinkNotice'

type LinkActionPageProps<Result> = {
  label: string
  title: string
  actionLabel: string
  onAction: (code: string) => Promise<Result>
  renderResult: (result: Result) => ReactNode
  /** How to get a new link. */
  aside?: ReactNode
  /** What the button will do. */
  children: ReactNode
}

/** The page of a mailed link. Mail scanners open links, so only its button changes anything. */
export function LinkActionPage<Result>(props: LinkActionPageProps<Result>) {
  const code = useLinkCode()
  return (
    <FormPage label={props.label} title={props.title} aside={props.aside}>
      {code === '' ? (
        <IncompleteLinkNotice />
      ) : (
        <LinkAction key={code} code={code ?? ''} {...props} />
      )}
    </FormPage>
  )
}

function LinkAction<Result>(props: LinkActionPageProps<Result> & { code: string }) {
  const form = useForm()
  const [outcome, setOutcome] = useState<{ result: Result }>()
  if (outcome) return <FocusOnMount>{props.renderResult(outcome.result)}</FocusOnMount>
  return (
    <Form
      form={form}
      submitLabel={props.actionLabel}
      onSubmit={async () => setOutcome({ result: await props.onAction(props.code) })}
    >
      {props.children}
    </Form>
  )
}
