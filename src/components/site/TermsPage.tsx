import { EditableArticle } from '@/components/layout/EditableArticle'

export default function TermsPage() {
  return (
    <EditableArticle
      slug="terms"
      label="Using this site"
      title="Terms of Service"
      description="What you can expect from us, and what we ask of you."
    />
  )
}
