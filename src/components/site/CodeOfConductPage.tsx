import { t } from '@lingui/core/macro'
import { EditableArticle } from '@/components/layout/EditableArticle'

export default function CodeOfConductPage() {
  return (
    <EditableArticle
      slug="code-of-conduct"
      label={t`How we work together`}
      title={t`Code of Conduct`}
      description={t`It applies to members, admins and guests, at events and online.`}
    />
  )
}
