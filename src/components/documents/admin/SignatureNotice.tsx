import { Notice } from '@/components/ui/Notice'

export function SignatureNotice() {
  return (
    <Notice tone="warning" title="A copy loses the digital signature">
      Keep the private original if you may have to prove who issued it.
    </Notice>
  )
}
