import { t } from '@lingui/core/macro'
import { Notice } from '@/components/ui/Notice'

export function LegalNotice() {
  return (
    <Notice title={t`This is not legal advice`}>
      {t`State rules differ. Fees, ways to pay, forms and word limits change, so check them with the office before you file. This site files nothing for you.`}
    </Notice>
  )
}
