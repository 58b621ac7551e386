import { QRCodeSVG } from 'qrcode.react'
import { useForm } from 'react-hook-form'
import { TextField } from '@/components/ui/fields'
import { FormDialog } from '@/components/ui/FormDialog'
import type { Schemas } from '@/types/schemas'
import { CurrentPasswordField } from './CurrentPasswordField'

type EnrolmentDialogProps = {
  setup: Schemas['TwoStepSetup']
  onSubmit: (enrolment: Schemas['TwoStepEnrolment']) => Promise<void>
  onClose: () => void
}

export function EnrolmentDialog({ setup, onSubmit, onClose }: EnrolmentDialogProps) {
  const form = useForm({ defaultValues: { two_step_code: '', current_password: '' } })
  return (
    <FormDialog
      form={form}
      title="Set up two-step sign-in"
      description="Scan this with an authenticator app, such as Aegis or Google Authenticator."
      submitLabel="Turn on"
      onSubmit={(values) => onSubmit({ ...values, secret: setup.secret })}
      onClose={onClose}
    >
      <div className="flex items-center gap-4 bg-panel p-4 max-sm:flex-col">
        <QRCodeSVG
          value={setup.provisioning_uri}
          title="QR code for your authenticator app"
          size={196}
          marginSize={4}
          className="shrink-0"
        />
        <div className="min-w-0 text-sm leading-6">
          <p>
            On this phone?{' '}
            <a href={setup.provisioning_uri} className="text-link">
              Open your authenticator app
            </a>
            , or type this key into it:
          </p>
          <code className="mt-2 block font-mono font-semibold select-all">
            {setup.secret.replace(/(.{4})(?=.)/g, '$1 ')}
          </code>
        </div>
      </div>
      <TextField
        name="two_step_code"
        label="Code"
        hint="The 6 digits that the app now shows."
        inputMode="numeric"
        autoComplete="one-time-code"
      />
      <CurrentPasswordField />
    </FormDialog>
  )
}
