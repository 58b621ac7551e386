import { t } from '@lingui/core/macro'
import type { ReactNode } from 'react'
import { useFormContext } from 'react-hook-form'
import { CheckboxField } from '@/components/ui/fields'
import { getLanguage } from '@/lib/language'
import { localizePath } from '@/lib/languagePaths'

export const CONSENT_DEFAULTS = { has_consented: false, website: '' }

/** The end of every public form. children states what the form collects and why. */
export function ConsentFields({ children }: { children: ReactNode }) {
  const { register } = useFormContext()
  return (
    <div className="flex flex-col gap-3 bg-panel p-4">
      {/* The honeypot: people never see it, and the server drops a submission that fills it. */}
      <input hidden tabIndex={-1} autoComplete="off" {...register('website')} />
      <p className="text-sm leading-6 text-muted">
        {children} {/* A new tab keeps what was typed. */}
        <a href={localizePath('/privacy', getLanguage())} target="_blank" className="text-link">
          {t`Privacy Policy`}
        </a>
      </p>
      <CheckboxField
        name="has_consented"
        label={t`I am 18 or older and agree`}
        requiredMessage={t`Please tick the box to continue.`}
      />
    </div>
  )
}
