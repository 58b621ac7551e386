import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { useEffect } from 'react'
import { useForm, useWatch } from 'react-hook-form'
import { CONSENT_DEFAULTS, ConsentFields } from '@/components/layout/ConsentFields'
import { FormPage } from '@/components/layout/FormPage'
import { MailedLinkForm } from '@/components/layout/MailedLinkForm'
import { SelectField, TextAreaField, TextField } from '@/components/ui/fields'
import { Link } from '@/components/ui/Link'
import { STATE_OPTIONS } from '@/data/states'
import { useSubmitApplication } from '@/lib/api/chapters'
import { listStateOptions } from '@/lib/states'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { ExistingChapterNotice } from './ExistingChapterNotice'

const DEFAULT_VALUES = {
  city: '',
  state: '',
  name: '',
  email: '',
  phone: '',
  motivation: '',
  ...CONSENT_DEFAULTS,
}

export default function StartChapterPage() {
  const submitApplication = useSubmitApplication()
  const form = useForm({ defaultValues: DEFAULT_VALUES })
  const [city, state] = useWatch({ control: form.control, name: ['city', 'state'] })
  const { filters: linkedLocation } = useUrlFilters(
    { city: '', state: '' },
    { state: STATE_OPTIONS.map(({ value }) => value) },
  )

  useEffect(() => {
    if (linkedLocation.city) form.setValue('city', linkedLocation.city)
    if (linkedLocation.state) form.setValue('state', linkedLocation.state)
  }, [form, linkedLocation.city, linkedLocation.state])

  return (
    <FormPage
      label={t`Take part`}
      title={t`Start a New Chapter`}
      description={t`Tell us where you are and what you want to look into.`}
      aside={
        <>
          <h2>
            <Trans>What happens next</Trans>
          </h2>
          <ol>
            <li>
              <Trans>You confirm your e-mail address with the link that we send.</Trans>
            </li>
            <li>
              <Trans>The national team reads your application and answers by e-mail.</Trans>
            </li>
            <li>
              <Trans>
                If it is approved, the chapter is listed in the directory and you may be invited to
                run it.
              </Trans>
            </li>
          </ol>
          <p>
            <Trans>
              Read <Link to="/how-it-works">how a chapter works</Link> first if you are unsure.
            </Trans>
          </p>
        </>
      }
    >
      <MailedLinkForm
        form={form}
        onSubmit={submitApplication.mutateAsync}
        renderSentText={(email) => (
          <Trans>
            Open the link that we sent to {email} within three days, and your application goes to
            the national team.
          </Trans>
        )}
        submitLabel={t`Send application`}
      >
        <div className="grid gap-4 sm:grid-cols-2">
          <TextField name="city" label={t`City or town`} autoComplete="address-level2" />
          <SelectField
            name="state"
            label={t`State`}
            emptyLabel={t`Choose a state`}
            options={listStateOptions()}
          />
        </div>
        <ExistingChapterNotice city={city} state={state} />
        <TextField name="name" label={t`Your name`} autoComplete="name" />
        <div className="grid gap-4 sm:grid-cols-2">
          <TextField name="email" label={t`E-mail`} type="email" autoComplete="email" />
          <TextField name="phone" label={t`Phone`} type="tel" autoComplete="tel" isOptional />
        </div>
        <TextAreaField
          name="motivation"
          label={t`What would the chapter work on?`}
          hint={t`A few sentences are enough. Say if others would start it with you.`}
        />
        <ConsentFields>
          <Trans>
            Only the national team sees these details, to decide on your application and to reach
            you. We publish none of them except the city and state, and delete them 90 days after
            the decision.
          </Trans>
        </ConsentFields>
      </MailedLinkForm>
    </FormPage>
  )
}
