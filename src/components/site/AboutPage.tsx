import { EditableArticle } from '@/components/layout/EditableArticle'

export default function AboutPage() {
  return (
    <EditableArticle
      slug="about"
      label="The movement"
      title="About Us"
      description="Who runs Civic Transparency, and who funds it."
    />
  )
}
