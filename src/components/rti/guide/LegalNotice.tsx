import { Notice } from '@/components/ui/Notice'

export function LegalNotice() {
  return (
    <Notice title="This is not legal advice">
      State rules differ. Fees, ways to pay, forms and word limits change, so check them with the
      office before you file. This site files nothing for you.
    </Notice>
  )
}
