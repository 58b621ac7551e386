import { expect } from '@playwright/test'

/** The header shows one of these only once the app has hydrated and knows the session. */
const ACCOUNT_CONTROL = 'header a[href$="/login"], header [aria-haspopup=menu]'
const SKELETON = '[role=status][class*=animate-pulse]'

/** Opens url, and waits until the app has hydrated and rendered every response that it needs. */
export async function loadPage(page, url) {
  const pendingRequests = new Set()
  const addRequest = (request) => pendingRequests.add(request)
  const deleteRequest = (request) => pendingRequests.delete(request)
  page.on('request', addRequest).on('requestfinished', deleteRequest)
  page.on('requestfailed', deleteRequest)

  async function countPendingParts() {
    // The idle callback follows the render of the last response, which may start more requests.
    await page.evaluate(() => new Promise(requestIdleCallback))
    return pendingRequests.size + (await page.locator(SKELETON).count())
  }

  await page.goto(url)
  await page.locator(ACCOUNT_CONTROL).first().waitFor({ state: 'attached' })
  await expect.poll(countPendingParts, { intervals: [20], message: `${url} loads` }).toBe(0)

  page.off('request', addRequest).off('requestfinished', deleteRequest)
  page.off('requestfailed', deleteRequest)
}
