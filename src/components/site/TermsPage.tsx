import { t } from '@lingui/core/macro'
import { EditableArticle } from '@/components/layout/EditableArticle'

export default function TermsPage() {
  return (
    <EditableArticle
      slug="terms"
      label={t`Using this site`}
      title={t`Terms of Service`}
      description={t`What you can expect from us, and what we ask of you.`}
    />
  )
}
