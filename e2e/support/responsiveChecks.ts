import { expect } from '@playwright/test'
import { hasHorizontalScroll, listAxeViolations } from './pageChecks'

const NARROWEST_VIEWPORT = { width: 320, height: 640 }

/** Asserts that the page, in its present state, passes axe and fits the narrowest viewport. */
export async function expectAccessibleLayout(page) {
  const viewport = page.viewportSize()
  expect(await listAxeViolations(page)).toEqual([])
  await page.setViewportSize(NARROWEST_VIEWPORT)
  expect(await hasHorizontalScroll(page)).toBe(false)
  await page.setViewportSize(viewport)
}
