/** Builds React Router's route objects from the route table. */
import { useLingui } from '@lingui/react'
import type { ComponentType } from 'react'
import { createBrowserRouter, matchRoutes, type RouteObject } from 'react-router-dom'
import { App } from '@/App'
import { RequireAuth } from '@/components/layout/RequireAuth'
import { RouteError, RouteErrorMessage } from '@/components/layout/RouteError'
import { LANGUAGE_CODES, SOURCE_LANGUAGE, type Language } from '@/data/languages'
import { activateLanguage } from '@/lib/language'
import { PUBLIC_PAGES } from '@/routes'
import type { Page } from '@/types/routes'

const ADMIN_ROUTE_ID = 'admin'

/** Renders Component again when the language changes, and keeps its state. */
function TranslatedPage({ Component }: { Component: ComponentType }) {
  useLingui()
  return <Component />
}

function buildRoute(page: Page): RouteObject {
  const { path, load, subpages, tabs } = page
  const route = {
    lazy: async () => ({ element: <TranslatedPage Component={(await load()).default} /> }),
    handle: page,
  }
  if (tabs) {
    // A tab that fails leaves the dashboard's heading and its other tabs usable.
    const tabBoundary = { ErrorBoundary: RouteErrorMessage, children: tabs.map(buildRoute) }
    return { ...route, path, children: [tabBoundary] }
  }
  if (subpages) return { path, children: [{ ...route, index: true }, ...subpages.map(buildRoute)] }
  return path === '' ? { ...route, index: true } : { ...route, path }
}

/** Every language has the same tree of components, so a switch keeps what was typed. */
function buildLanguageRoute(language: Language, children: RouteObject[]): RouteObject {
  return {
    path: language === SOURCE_LANGUAGE ? '/' : `/${language}`,
    loader: () => activateLanguage(language),
    shouldRevalidate: () => false,
    element: <TranslatedPage Component={App} />,
    ErrorBoundary: RouteError,
    // A second boundary, so that a failed page keeps the header and footer.
    children: [{ ErrorBoundary: RouteError, children }],
  }
}

export function buildRoutes(adminPages: Page[]): RouteObject[] {
  const adminRoute = {
    id: ADMIN_ROUTE_ID,
    Component: RequireAuth,
    children: adminPages.map(buildRoute),
  }
  return LANGUAGE_CODES.map((language) =>
    buildLanguageRoute(language, [
      ...PUBLIC_PAGES.map(buildRoute),
      ...(language === SOURCE_LANGUAGE ? [adminRoute] : []),
    ]),
  )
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
