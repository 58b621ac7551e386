import { i18n, type MessageDescriptor } from '@lingui/core'
import { msg, t } from '@lingui/core/macro'
import { BUNDLED_CHAPTERS } from '@/data/bundledChapters'
import { SOURCE_LANGUAGE } from '@/data/languages'
import { getLanguage } from '@/lib/language'

const CITY_LABELS: Record<string, MessageDescriptor> = {
  Ahmedabad: msg`Ahmedabad`,
  Bengaluru: msg`Bengaluru`,
  Bhopal: msg`Bhopal`,
  Chennai: msg`Chennai`,
  Coimbatore: msg`Coimbatore`,
  Delhi: msg`Delhi`,
  Ghaziabad: msg`Ghaziabad`,
  Hyderabad: msg`Hyderabad`,
  Indore: msg`Indore`,
  Jaipur: msg`Jaipur`,
  Kanpur: msg`Kanpur`,
  Kochi: msg`Kochi`,
  Kolkata: msg`Kolkata`,
  Kozhikode: msg`Kozhikode`,
  Lucknow: msg`Lucknow`,
  Mumbai: msg`Mumbai`,
  Nagpur: msg`Nagpur`,
  Patna: msg`Patna`,
  Pune: msg`Pune`,
  Surat: msg`Surat`,
}

/** Returns the bundled chapters in the page's language. Only the server translates descriptions. */
export function listSampleChapters(): typeof BUNDLED_CHAPTERS {
  if (getLanguage() === SOURCE_LANGUAGE) return BUNDLED_CHAPTERS
  return BUNDLED_CHAPTERS.map((chapter) => {
    const label = CITY_LABELS[chapter.city]
    const city = label ? i18n._(label) : chapter.city
    return { ...chapter, city, name: t`${city} Chapter`, description: '' }
  })
}
