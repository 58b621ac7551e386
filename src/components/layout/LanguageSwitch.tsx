import { t } from '@lingui/core/macro'
import { useEffect, useEffectEvent } from 'react'
import { createPath, useLocation, useNavigate } from 'react-router-dom'
import { Link } from '@/components/ui/Link'
import { LANGUAGE_CODES, LANGUAGES, type Language } from '@/data/languages'
import { getLanguage } from '@/lib/language'
import { isTranslatedPath, localizePath } from '@/lib/languagePaths'
import { browserStorage } from '@/lib/storage'
import { toast } from '@/lib/toast'
import { useIsHydrated } from '@/lib/useIsHydrated'

const STORAGE_KEY = 'language'
const OFFER_DURATION_MS = 10_000

export function LanguageSwitch() {
  const location = useLocation()
  const navigate = useNavigate()
  // One prerendered page serves every value of a path's parameters.
  const path = useIsHydrated() ? createPath(location) : '/'

  // A link is never redirected, so a page in another language only offers the remembered one.
  const offerRememberedLanguage = useEffectEvent(() => {
    const language = browserStorage.getItem(STORAGE_KEY) as Language
    if (!LANGUAGE_CODES.includes(language) || language === getLanguage()) return
    if (!isTranslatedPath(location.pathname)) return
    const { name, offer } = LANGUAGES[language]
    const switchLanguage = () => navigate(localizePath(createPath(window.location), language))
    toast.message(<span lang={language}>{offer}</span>, {
      id: STORAGE_KEY,
      duration: OFFER_DURATION_MS,
      style: { pointerEvents: 'auto' },
      action: { label: name, onClick: switchLanguage },
    })
  })
  useEffect(() => offerRememberedLanguage(), [])

  if (!isTranslatedPath(location.pathname)) return null
  return (
    <nav aria-label={t`Language`} className="language-names flex shrink-0 self-stretch text-xs">
      {LANGUAGE_CODES.map((language) => (
        <Link
          key={language}
          to={path}
          language={language}
          lang={language}
          hrefLang={language}
          state={location.state}
          preventScrollReset
          aria-current={language === getLanguage() || undefined}
          className="flex items-center px-2 hover:underline aria-[current]:bg-white aria-[current]:font-semibold aria-[current]:text-deep"
          onClick={() => browserStorage.setItem(STORAGE_KEY, language)}
        >
          {LANGUAGES[language].name}
        </Link>
      ))}
    </nav>
  )
}
