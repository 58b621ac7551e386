import type { LucideIcon } from 'lucide-react'
import type { ComponentType } from 'react'
import type { paths } from './api'
import type { Permission, Schemas } from './schemas'

/** A row of the route table. It is also the handle of the route that renders it. */
export type Page = {
  /** A React Router pattern, relative to the enclosing page. "" is the index. */
  path: string
  /** The default export must be named as its file, which is how prerendering finds its chunk. */
  load: () => Promise<{ default: ComponentType }>
  /** Pages below path, which replace this one. */
  subpages?: Page[]
  /** Pages below path, which render inside this one. */
  tabs?: DashboardTab[]
  /** The first render's public reads, which the browser starts alongside the script. */
  preloads?: (keyof paths | `${keyof paths}?${string}`)[]
  /** With recordType, the sitemap has one URL for each public record. */
  isInSitemap?: boolean
  /** What the path's one parameter identifies: a key of RECORD_TYPES in the server's records.py. */
  recordType?: 'chapter' | 'event' | 'report' | 'rti_request'
  /** The edited page whose text the server writes into this one. */
  pageSlug?: Schemas['ManagedPage']['slug']
}

export type DashboardTab = Page & {
  label: string
  icon: LucideIcon
  /** A chapter dashboard shows the tab to an admin who holds any of these. */
  permissions?: Permission[]
}
