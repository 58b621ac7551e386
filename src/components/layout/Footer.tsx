import { i18n } from '@lingui/core'
import { t } from '@lingui/core/macro'
import { Mail, MapPin, Phone } from 'lucide-react'
import type { ReactNode } from 'react'
import { Link } from '@/components/ui/Link'
import { SOURCE_LANGUAGE } from '@/data/languages'
import { FOOTER_SECTIONS, LEGAL_LINKS, TAGLINE } from '@/data/navigation'
import { useSiteDetails } from '@/lib/api/site'
import { buildMailtoUrl, formatPhoneNumber } from '@/lib/format'
import { getLanguage } from '@/lib/language'
import type { Schemas } from '@/types/schemas'
import { Brand } from './Brand'

const LINK_CLASSES = 'inline-flex min-h-8 items-center gap-2.5 hover:text-white hover:underline'
const NETWORK_NAMES: Record<Schemas['SocialLink']['network'], string> = {
  facebook: 'Facebook',
  x: 'X',
  instagram: 'Instagram',
  linkedin: 'LinkedIn',
  youtube: 'YouTube',
}

export function Footer({ subscribeForm }: { subscribeForm: ReactNode }) {
  const { data: site } = useSiteDetails()
  return (
    <footer className="bg-deep text-sm text-white/85 print:hidden">
      <div className="site-container grid grid-cols-2 gap-x-6 gap-y-9 py-12 lg:grid-cols-[3fr_2fr_2fr_4fr]">
        <div className="max-lg:col-span-2">
          <div className="text-white">
            <Brand />
          </div>
          <p className="mt-4">{i18n._(TAGLINE)}</p>
          <address className="mt-3 flex min-h-24 flex-col items-start not-italic">
            {site && <ContactDetails site={site} />}
          </address>
        </div>
        {FOOTER_SECTIONS.map(({ title, links }) => (
          <nav key={title.id} aria-label={i18n._(title)} className="flex flex-col items-start">
            <h2 className="caption mb-3 text-accent">{i18n._(title)}</h2>
            {links.map(({ label, path }) => (
              <Link key={path} to={path} className={LINK_CLASSES}>
                {i18n._(label)}
              </Link>
            ))}
          </nav>
        ))}
        <div className="max-lg:col-span-2">
          <h2 className="caption mb-4 text-accent">{t`Stay Updated`}</h2>
          {subscribeForm}
          <div className="mt-4 flex min-h-8 flex-wrap gap-x-4">
            {site?.social_links.map(({ network, url }) => (
              <a
                key={network}
                href={url}
                rel="me"
                className={`${LINK_CLASSES} min-w-6 justify-center`}
              >
                {NETWORK_NAMES[network]}
              </a>
            ))}
          </div>
        </div>
      </div>
      <div className="site-container">
        <div className="flex flex-wrap items-center justify-between gap-x-8 gap-y-2 border-t border-white/20 py-5">
          <p>{t`Civic Transparency is run by volunteers.`}</p>
          {getLanguage() !== SOURCE_LANGUAGE && (
            <Link
              to="/contact"
              className={`${LINK_CLASSES} underline`}
            >{t`Found a mistake in the translation? Tell us`}</Link>
          )}
          <nav aria-label={t`Legal`} className="flex flex-wrap gap-x-6">
            {LEGAL_LINKS.map(({ label, path }) => (
              <Link key={path} to={path} className={LINK_CLASSES}>
                {i18n._(label)}
              </Link>
            ))}
          </nav>
        </div>
      </div>
    </footer>
  )
}

function ContactDetails({ site }: { site: Schemas['SiteDetails'] }) {
  return (
    <>
      <a href={buildMailtoUrl(site.contact_email)} className={`${LINK_CLASSES} wrap-anywhere`}>
        <Mail aria-hidden size={16} /> {site.contact_email}
      </a>
      {site.contact_phone && (
        <a href={`tel:${site.contact_phone}`} className={LINK_CLASSES}>
          <Phone aria-hidden size={16} /> {formatPhoneNumber(site.contact_phone)}
        </a>
      )}
      <span className="flex min-h-8 items-center gap-2.5">
        <MapPin aria-hidden size={16} /> {site.contact_city}
      </span>
    </>
  )
}
