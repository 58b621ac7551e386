import { ChevronDown } from 'lucide-react'
import { useEffect, useRef } from 'react'
import { useNavigate } from 'react-router-dom'
import { ActionMenu } from '@/components/ui/ActionMenu'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import type { DashboardTab } from '@/types/routes'

/** The number of tabs that fit a phone's width without scrolling. */
const MAX_VISIBLE_TAB_COUNT = 3

type DashboardTabsProps = {
  basePath: string
  tabs: DashboardTab[]
  currentTab: DashboardTab | undefined
}

/** Below 1024 px the tabs scroll sideways, beside a menu that lists all of them. */
export function DashboardTabs({ basePath, tabs, currentTab }: DashboardTabsProps) {
  const navigate = useNavigate()
  const listRef = useRef<HTMLDivElement>(null)
  const buildTabPath = (path: string) => (path ? `${basePath}/${path}` : basePath)

  useEffect(() => {
    const list = listRef.current
    const tab = list?.querySelector<HTMLElement>('[aria-current]')
    if (list && tab) list.scrollLeft = tab.offsetLeft - (list.clientWidth - tab.clientWidth) / 2
  }, [currentTab])

  return (
    <nav aria-label="Dashboard" className="flex border-b print:hidden">
      <div ref={listRef} className="site-container relative flex overflow-x-auto lg:flex-wrap">
        {tabs.map(({ label, path }) => (
          <Link
            key={path}
            to={buildTabPath(path)}
            aria-current={path === currentTab?.path ? 'page' : undefined}
            className="flex min-h-13 shrink-0 items-center border-b-3 border-transparent px-3 font-heading text-[0.9375rem] font-semibold -outline-offset-3 hover:text-action aria-[current]:border-action aria-[current]:bg-selected aria-[current]:text-action xl:px-3.5"
          >
            {label}
          </Link>
        ))}
      </div>
      {tabs.length > MAX_VISIBLE_TAB_COUNT && (
        <ActionMenu
          label="All tabs"
          trigger={
            <Button
              variant="quiet"
              className="shrink-0 gap-1 border-l-line px-3 -outline-offset-3 lg:hidden"
            >
              All <ChevronDown aria-hidden />
            </Button>
          }
          actions={tabs.map(({ label, path, icon }) => ({
            label,
            icon,
            onSelect: () => navigate(buildTabPath(path)),
          }))}
        />
      )}
    </nav>
  )
}
