import { useEffect } from 'react'
import { useForm, useWatch } from 'react-hook-form'
import { CONSENT_DEFAULTS, ConsentFields } from '@/components/layout/ConsentFields'
import { FormPage } from '@/components/layout/FormPage'
import { MailedLinkForm } from '@/components/layout/MailedLinkForm'
import { SelectField, TextAreaField, TextField } from '@/components/ui/fields'
import { Link } from '@/components/ui/Link'
import { STATE_OPTIONS } from '@/data/states'
import { useSubmitApplication } from '@/lib/api/chapters'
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
  const { filters: linkedPlace } = useUrlFilters(
    { city: '', state: '' },
    { state: STATE_OPTIONS.map(({ value }) => value) },
  )

  useEffect(() => {
    if (linkedPlace.city) form.setValue('city', linkedPlace.city)
    if (linkedPlace.state) form.setValue('state', linkedPlace.state)
  }, [form, linkedPlace.city, linkedPlace.state])

  return (
    <FormPage
      label="Take part"
      title="Start a New Chapter"
      description="Tell us where you are and what you want to look into."
      aside={
        <>
          <h2>What happens next</h2>
          <ol>
            <li>You confirm your e-mail address with the link that we send.</li>
            <li>The national team reads your application and answers by e-mail.</li>
            <li>
              If it is approved, the chapter is listed in the directory and you may be invited to
              run it.
            </li>
          </ol>
          <p>
            Read <Link to="/how-it-works">how a chapter works</Link> first if you are unsure.
          </p>
        </>
      }
    >
      <MailedLinkForm
        form={form}
        onSubmit={submitApplication.mutateAsync}
        renderSentText={(email) => (
          <>
            Open the link that we sent to {email} within three days, and your application goes to
            the national team.
          </>
        )}
        submitLabel="Send application"
      >
        <div className="grid gap-4 sm:grid-cols-2">
          <TextField name="city" label="City or town" autoComplete="address-level2" />
          <SelectField
            name="state"
            label="State"
            emptyLabel="Choose a state"
            options={STATE_OPTIONS}
          />
        </div>
        <ExistingChapterNotice city={city} state={state} />
        <TextField name="name" label="Your name" autoComplete="name" />
        <div className="grid gap-4 sm:grid-cols-2">
          <TextField name="email" label="E-mail" type="email" autoComplete="email" />
          <TextField name="phone" label="Phone" type="tel" autoComplete="tel" isOptional />
        </div>
        <TextAreaField
          name="motivation"
          label="What would the chapter work on?"
          hint="A few sentences are enough. Say if others would start it with you."
        />
        <ConsentFields>
          Only the national team sees these details, to decide on your application and to reach you.
          We publish none of them except the city and state, and delete them 90 days after the
          decision.
        </ConsentFields>
      </MailedLinkForm>
    </FormPage>
  )
}
