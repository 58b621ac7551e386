import { useLocation, useMatches } from 'react-router-dom'
import type { DashboardTab, Page } from '@/types/routes'

/** Returns the route table's tabs that pass isVisible, and the one of them that the URL selects. */
export function useDashboardTabs(
  basePath: string,
  isVisible: (tab: DashboardTab) => boolean = () => true,
) {
  const tabs = useMatches()
    .flatMap(({ handle }) => (handle as Page | undefined)?.tabs ?? [])
    .filter(isVisible)
  const [tabPath] = useLocation()
    .pathname.slice(basePath.length + 1)
    .split('/')
  return { tabs, currentTab: tabs.find((tab) => tab.path === tabPath) }
}
