/** Builds React Router's route objects from the route table. */
import type { RouteObject } from 'react-router-dom'
import { App } from '@/App'
import { RequireAuth } from '@/components/layout/RequireAuth'
import { RouteError, RouteErrorMessage } from '@/components/layout/RouteError'
import { PUBLIC_PAGES, SIGNED_IN_PAGES } from '@/routes'
import type { Page } from '@/types/routes'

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

export const routes: RouteObject[] = [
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
          { Component: RequireAuth, children: SIGNED_IN_PAGES.map(buildRoute) },
        ],
      },
    ],
  },
]
