import type { LucideIcon } from 'lucide-react'
import { useEffect, useRef } from 'react'
import { NavLink, useLocation } from 'react-router-dom'

/** path is relative to the dashboard, and "" for its first tab. */
export type DashboardTab = { label: string; path: string; icon: LucideIcon }

export function DashboardTabs({ basePath, tabs }: { basePath: string; tabs: DashboardTab[] }) {
  const { pathname } = useLocation()
  const listRef = useRef<HTMLDivElement>(null)

  // On a phone the list scrolls sideways; centring the current tab shows that there are more.
  useEffect(() => {
    const list = listRef.current
    const tab = list?.querySelector<HTMLElement>('[aria-current]')
    if (list && tab) list.scrollLeft = tab.offsetLeft - (list.clientWidth - tab.clientWidth) / 2
  }, [pathname])

  return (
    <nav aria-label="Dashboard" className="border-b print:hidden">
      <div ref={listRef} className="site-container relative flex overflow-x-auto">
        {tabs.map(({ label, path, icon: Icon }) => (
          <NavLink
            key={path}
            to={path ? `${basePath}/${path}` : basePath}
            end={!path}
            className="flex min-h-13 shrink-0 items-center gap-2 border-b-3 border-transparent px-3.5 font-heading text-[0.9375rem] font-semibold -outline-offset-3 hover:text-action aria-[current]:border-action aria-[current]:bg-selected aria-[current]:text-action"
          >
            <Icon aria-hidden size={16} /> {label}
          </NavLink>
        ))}
      </div>
    </nav>
  )
}
