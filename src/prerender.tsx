/** The build-time entry point: renders every route without data or a session. */
import type { HelmetServerState } from '@dr.pogodin/react-helmet'
import type { ReactElement } from 'react'
import { renderToString } from 'react-dom/server'
import {
  createStaticHandler,
  createStaticRouter,
  StaticRouterProvider,
  type RouteObject,
} from 'react-router-dom'
import { AppProviders } from '@/App'
import type { Language } from '@/data/languages'
import { getLanguage } from '@/lib/language'
import { buildRoutes } from '@/router'
import type { Page } from '@/types/routes'

export type RenderedPage = Pick<Page, 'preloads' | 'isInSitemap' | 'recordType' | 'pageSlug'> & {
  /** The route's pattern, such as "/events/:eventId". */
  routePath: string
  language: Language
  html: string
  title: string
  description: string
  /** The file names, without extension, of the lazy modules that the route loads. */
  moduleNames: string[]
}

// The router imports this module dynamically, and the bundler warns if both forms are used.
const { ADMIN_PAGES } = await import('@/adminRoutes')
const routes = buildRoutes(ADMIN_PAGES)

function listRoutePaths(routeList: RouteObject[], parentPath = ''): string[] {
  return routeList.flatMap((route) => {
    const path = `${parentPath}/${route.path ?? ''}`.replace(/\/+/g, '/')
    return route.children ? listRoutePaths(route.children, path) : [path.replace(/(.)\/$/, '$1')]
  })
}

async function renderPage(routePath: string): Promise<RenderedPage> {
  // A page's first render must not depend on its parameters: one file serves all their values.
  const handler = createStaticHandler(routes)
  const context = await handler.query(new Request(`http://localhost${routePath}`))
  if (context instanceof Response) throw new Error(`routePath ${routePath} returned a redirect`)

  let helmet: HelmetServerState | undefined
  const html = renderToString(
    <AppProviders onHelmetState={(state) => (helmet = state)}>
      <StaticRouterProvider
        router={createStaticRouter(handler.dataRoutes, context)}
        context={context}
        hydrate={false}
      />
    </AppProviders>,
  )
  const [title] = helmet?.title.toComponent() as [ReactElement<{ children: string }>]
  const [description] = helmet?.meta.toComponent() as [ReactElement<{ content: string }>]
  const pages: Page[] = context.matches.flatMap(({ route }) => route.handle ?? [])
  const pageNames = await Promise.all(pages.map(async ({ load }) => (await load()).default.name))
  return {
    ...pages.at(-1),
    routePath,
    language: getLanguage(),
    html,
    title: title.props.children,
    description: description.props.content,
    moduleNames: pages.some((page) => ADMIN_PAGES.includes(page))
      ? ['adminRoutes', ...pageNames]
      : pageNames,
  }
}

/** One page at a time, because the active language is global. */
export async function renderPages(): Promise<RenderedPage[]> {
  const pages = []
  for (const routePath of listRoutePaths(routes)) pages.push(await renderPage(routePath))
  return pages
}
