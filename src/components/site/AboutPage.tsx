import { t } from '@lingui/core/macro'
import { EditableArticle } from '@/components/layout/EditableArticle'

export default function AboutPage() {
  return (
    <EditableArticle
      slug="about"
      label={t`The movement`}
      title={t`About Us`}
      description={t`Who runs Civic Transparency, and who funds it.`}
    />
  )
}
