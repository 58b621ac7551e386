import { Helmet } from '@dr.pogodin/react-helmet'
import { i18n } from '@lingui/core'
import { msg } from '@lingui/core/macro'

const SITE_NAME = 'Civic Transparency'
const SITE_DESCRIPTION = msg`A volunteer movement for open local government in India. Find your city chapter, attend its events and read its reports.`

/** Sets the document's title and description. The one rendered last applies. */
export function PageTitle({ title, description }: { title?: string; description?: string }) {
  return (
    <Helmet
      title={title ? `${title} · ${SITE_NAME}` : SITE_NAME}
      meta={[{ name: 'description', content: description ?? i18n._(SITE_DESCRIPTION) }]}
    />
  )
}
