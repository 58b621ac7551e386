import { Helmet } from '@dr.pogodin/react-helmet'

const SITE_NAME = 'Civic Transparency'
const SITE_DESCRIPTION =
  'A volunteer movement for open local government in India. Find your city chapter, attend its events and read its reports.'

/** Sets the document's title and description. The one rendered last applies. */
export function PageTitle({ title, description }: { title?: string; description?: string }) {
  return (
    <Helmet
      title={title ? `${title} · ${SITE_NAME}` : SITE_NAME}
      meta={[{ name: 'description', content: description ?? SITE_DESCRIPTION }]}
    />
  )
}
