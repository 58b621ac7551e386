import AxeBuilder from '@axe-core/playwright'
import { expect } from '@playwright/test'

export const NARROWEST_VIEWPORT = { width: 320, height: 640 }
export const PHONE_VIEWPORT = { width: 390, height: 844 }
export const DESKTOP_VIEWPORT = { width: 1360, height: 900 }
/** Wider than the narrowest viewport, with nowhere to break. */
export const LONG_WORD = 'Thiruvananthapuram'.repeat(3)

const WCAG_TAGS = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa']

/** Returns an array to which the page's console errors and exceptions are appended. */
export function collectErrors(page) {
  const errors = []
  page.on('console', (message) => message.type() === 'error' && errors.push(message.text()))
  page.on('pageerror', (error) => errors.push(error.message))
  return errors
}

export async function listAxeViolations(page) {
  // An off-screen card has an estimated size, so axe would compare its text with what lies below.
  await page.addStyleTag({ content: '* { content-visibility: visible !important }' })
  // axe measures a link that has scrolled half under the header as a small target.
  await page.evaluate(() => window.scrollTo(0, 0))
  const { violations } = await new AxeBuilder({ page })
    .options({ resultTypes: ['violations'] })
    .withTags(WCAG_TAGS)
    // The default mode opens a second page for each scan, to reach frames of other origins.
    .setLegacyMode()
    // A toast that is fading in or out has a transient contrast.
    .exclude('[data-sonner-toaster]')
    .analyze()
  return violations.map(({ id, nodes }) => `${id}: ${nodes[0].html}`)
}

export function hasHorizontalScroll(page) {
  return page.evaluate(() => document.documentElement.scrollWidth > window.innerWidth)
}

/** Asserts that the page, in its present state, passes axe and fits the narrowest viewport. */
export async function expectAccessibleLayout(page) {
  const viewport = page.viewportSize()
  expect(await listAxeViolations(page)).toEqual([])
  await page.setViewportSize(NARROWEST_VIEWPORT)
  expect(await hasHorizontalScroll(page)).toBe(false)
  await page.setViewportSize(viewport)
}
