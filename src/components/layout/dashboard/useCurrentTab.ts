import { useLocation } from 'react-router-dom'
import type { DashboardTab } from './DashboardTabs'

/** Returns the tab that the URL selects, or undefined if tabs does not include it. */
export function useCurrentTab<Tab extends DashboardTab>(basePath: string, tabs: Tab[]) {
  const [tabPath] = useLocation()
    .pathname.slice(basePath.length + 1)
    .split('/')
  return tabs.find((tab) => tab.path === tabPath)
}
