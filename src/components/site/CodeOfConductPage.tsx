import { EditableArticle } from '@/components/layout/EditableArticle'

export default function CodeOfConductPage() {
  return (
    <EditableArticle
      slug="code-of-conduct"
      label="How we work together"
      title="Code of Conduct"
      description="It applies to members, admins and guests, at events and online."
    />
  )
}
