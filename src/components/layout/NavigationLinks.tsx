import { i18n } from '@lingui/core'
import { useMatches } from 'react-router-dom'
import { Link } from '@/components/ui/Link'
import type { MAIN_LINKS } from '@/data/navigation'
import { cn } from '@/lib/cn'
import { removeLanguagePrefix } from '@/lib/languagePaths'

type NavigationLinksProps = {
  links: typeof MAIN_LINKS
  linkClassName: string
  onNavigate?: () => void
}

export function NavigationLinks({ links, linkClassName, onNavigate }: NavigationLinksProps) {
  // NavLink compares URLs, so it would mark a link on a 404 page whose prerendered HTML does not.
  const currentPath =
    useMatches()
      .map(({ pathname }) => removeLanguagePrefix(pathname))
      .find((path) => path !== '/') ?? '/'
  return links.map(({ label, path, icon: Icon }) => (
    <Link
      key={path}
      to={path}
      aria-current={path === currentPath ? 'page' : undefined}
      className={cn(
        'flex items-center gap-2 border-transparent font-heading font-semibold -outline-offset-3 hover:bg-panel hover:text-action aria-[current]:border-action aria-[current]:bg-selected aria-[current]:text-action',
        linkClassName,
      )}
      onClick={onNavigate}
    >
      <Icon aria-hidden size={16} /> {i18n._(label)}
    </Link>
  ))
}
