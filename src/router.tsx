/** Builds React Router's route objects from the route table. */
import { createBrowserRouter, matchRoutes, type RouteObject } from 'react-router-dom'
import { App } from '@/App'
import { RequireAuth } from '@/components/layout/RequireAuth'
import { RouteError, RouteErrorMessage } from '@/components/layout/RouteError'
import { PUBLIC_PAGES } from '@/routes'
import type { Page } from '@/types/routes'

const ADMIN_ROUTE_ID = 'admin'

function buildRoute(page: Page): RouteObject {
  const { path, load, subpages, tabs } = page
  const route = { lazy: async () => ({ Component: (await load()).default }), handle: page }
  if (tabs) {
    // A tab that fails leaves the dashboard's heading and its other tabs usable.
    const tabBoundary = { ErrorBoundary: RouteErrorMessage, children: tabs.map(buildRoute) }
    return { ...route, path, children: [tabBoundary] }
  }
  if (subpages) return { path, children: [{ ...route, index: true }, ...subpages.map(buildRoute)] }
  return path === '' ? { ...route, index: true } : { ...route, path }
}

export function buildRoutes(adminPages: Page[]): RouteObject[] {
  return [
    {
      path: '/',
      Component: App,
      ErrorBoundary: RouteError,
      children: [
        {
          // A second boundary, so that a failed page keeps the header and footer.
          ErrorBoundary: RouteError,
          children: [
            ...PUBLIC_PAGES.map(buildRoute),
            { id: ADMIN_ROUTE_ID, Component: RequireAuth, children: adminPages.map(buildRoute) },
          ],
        },
      ],
    },
  ]
}

/** The admin pages are added when the user first opens a path that matches no public page. */
export function createAppRouter() {
  const publicRoutes = buildRoutes([])
  return createBrowserRouter(publicRoutes, {
    async patchRoutesOnNavigation({ path, patch }) {
      if (matchRoutes(publicRoutes, path)?.at(-1)?.route.path !== '*') return
      const { ADMIN_PAGES } = await import('@/adminRoutes')
      patch(ADMIN_ROUTE_ID, ADMIN_PAGES.map(buildRoute))
    },
  })
}
