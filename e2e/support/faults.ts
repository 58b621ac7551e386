const SLOW_DOUBLE_TAP_GAP_MS = 450

/** Lets the server execute the next POST or PUT to urlPattern, and drops its response. */
export async function loseNextResponse(page, urlPattern) {
  let isLost = false
  await page.route(urlPattern, async (route) => {
    if (isLost || route.request().method() === 'GET') return route.continue()
    isLost = true
    await route.fetch()
    await route.abort()
  })
}

/** Taps twice at the position of locator, too slowly for the browser to report a double click. */
export async function tapTwice(page, locator) {
  await locator.click({ trial: true })
  const { x, y, width, height } = await locator.boundingBox()
  await page.mouse.click(x + width / 2, y + height / 2)
  // eslint-disable-next-line no-restricted-syntax -- The gap is the input under test.
  await page.waitForTimeout(SLOW_DOUBLE_TAP_GAP_MS)
  await page.mouse.click(x + width / 2, y + height / 2)
}
