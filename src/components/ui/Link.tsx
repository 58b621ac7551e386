/** React Router's links, which here stay in the language of the open page. */
import type { ComponentProps } from 'react'
// eslint-disable-next-line no-restricted-imports -- This is the one wrapper of these components.
import { Link as RouterLink, Navigate as RouterNavigate, type To } from 'react-router-dom'
import type { Language } from '@/data/languages'
import { getLanguage } from '@/lib/language'
import { localizePath } from '@/lib/languagePaths'

function localizeTarget(to: To, language: Language = getLanguage()): To {
  if (typeof to === 'string') return localizePath(to, language)
  return to.pathname ? { ...to, pathname: localizePath(to.pathname, language) } : to
}

type LinkProps = ComponentProps<typeof RouterLink> & { language?: Language }

export function Link({ to, language, ...props }: LinkProps) {
  return <RouterLink to={localizeTarget(to, language)} {...props} />
}

export function Navigate({ to, ...props }: ComponentProps<typeof RouterNavigate>) {
  return <RouterNavigate to={localizeTarget(to)} {...props} />
}
