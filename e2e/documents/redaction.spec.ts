import { readFileSync } from 'node:fs'
import { publishReport, startReport } from '../reports/editor'
import { getButton, pickFile, selectAction, submitDialog } from '../support/actions'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout, PHONE_VIEWPORT } from '../support/pageChecks'

const SAMPLES_DIRECTORY = 'server/tests/support/attachments'
const PHOTO = { mimeType: 'image/png', buffer: readFileSync('public/link-preview.png') }

const attachSamples = (page, ...names) =>
  pickFile(
    page,
    'Attach files',
    names.map((name) => `${SAMPLES_DIRECTORY}/${name}`),
  )
const getPageSurface = (page) => page.getByRole('application', { name: 'Boxes on page 1' })

async function openRedaction(page) {
  await getButton(page, 'View and redact').click()
  // A new dialog ignores the pointer at first, and hover waits for that to end.
  await getPageSurface(page).hover()
}

/** The corners are fractions of the page. */
async function dragFinger(page, ...corners) {
  const { x, y, width, height } = await getPageSurface(page).boundingBox()
  const [start, end] = corners.map(([left, top]) => ({ x: x + left * width, y: y + top * height }))
  const devTools = await page.context().newCDPSession(page)
  await devTools.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: [start] })
  await devTools.send('Input.dispatchTouchEvent', { type: 'touchMove', touchPoints: [end] })
  await devTools.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] })
}

/** Returns the darkest and the lightest red level, from 0 to 255, of a band across the image. */
function measureBand(image, top, bottom) {
  return image.evaluate(
    async (element, band) => {
      await element.decode()
      const { naturalWidth: width, naturalHeight: height } = element
      const context = new OffscreenCanvas(width, height).getContext('2d')
      context.drawImage(element, 0, 0)
      const area = [0.05 * width, band.top * height, 0.9 * width, (band.bottom - band.top) * height]
      const levels = new Set(
        context.getImageData(...area).data.filter((_, index) => index % 4 === 0),
      )
      return { darkest: Math.min(...levels), lightest: Math.max(...levels) }
    },
    { top, bottom },
  )
}

test.describe('on a phone', () => {
  test.use({ viewport: PHONE_VIEWPORT, hasTouch: true })

  test('a visitor reads a scanned reply without its applicant', async ({ page, visitorPage }) => {
    await startReport(page)
    await attachSamples(page, 'scanned_reply.pdf')
    await openRedaction(page)
    await dragFinger(page, [0.02, 0.13], [0.98, 0.2])
    await expectAccessibleLayout(page)
    await submitDialog(page, 'Make redacted copy')
    await getButton(page, 'Confirm it may be public').click()
    await expect(page.getByText('Reviewed')).toBeVisible()

    await visitorPage.setViewportSize(PHONE_VIEWPORT)
    await visitorPage.goto(await publishReport(page))

    const preview = visitorPage.getByRole('img', { name: /page 1/i })
    await preview.scrollIntoViewIfNeeded()
    await expect(visitorPage.getByText('Redacted', { exact: true }).first()).toBeVisible()
    expect((await measureBand(preview, 0.14, 0.19)).lightest).toBeLessThan(20)
    const answer = await measureBand(preview, 0.28, 0.32)
    expect(answer.lightest - answer.darkest).toBeGreaterThan(150)
  })
})

test('a file with an open finding is not published', async ({ page }) => {
  await startReport(page)
  await attachSamples(page, 'author_property.pdf')
  await expect(page.getByText('Author: Meena Iyer')).toBeVisible()

  await getButton(page, 'Check and publish').click()
  await getButton(page, 'Publish report').click()

  await expect(page.getByText('These files are not ready to publish')).toBeVisible()
  await expect(page.getByRole('alert')).toContainText('remove or confirm each finding')
})

test('a double tap makes one cleaned copy', async ({ page }) => {
  await startReport(page)
  await attachSamples(page, 'hidden_sheet.xlsx', 'ward_budget.csv')
  await expect(page.getByText('Nothing found')).toBeVisible()
  await expectAccessibleLayout(page)
  const copyUrls = []
  page.on('request', (sent) => sent.url().endsWith('cleaned-copies') && copyUrls.push(sent.url()))

  await getButton(page, 'Make a cleaned copy').dblclick()

  await expect(page.getByText('Nothing found')).toHaveCount(2)
  expect(copyUrls).toHaveLength(1)
})

test('a refused file does not stop the others', async ({ page }) => {
  await startReport(page)
  const files = ['bad.pdf', 'road.png'].map((name) => ({ ...PHOTO, name }))

  await pickFile(page, 'Attach files', files)

  await expect(page.getByRole('alert')).toContainText('bad.pdf was not attached')
  await expect(page.getByRole('listitem', { name: 'road.png' })).toBeVisible()
})

test('the keyboard adds, moves and resizes a box beside the suggested one', async ({ page }) => {
  await startReport(page)
  await attachSamples(page, 'black_box.pdf')
  await openRedaction(page)
  await getButton(page, 'Add a box').press('Enter')
  await page.keyboard.press('ArrowDown')
  await page.keyboard.press('Shift+ArrowRight')
  const request = page.waitForRequest('**/redacted-copies')

  await getButton(page, 'Make redacted copy').press('Enter')

  const [, box] = (await request).postDataJSON().boxes
  const percentages = [box.left, box.top, box.right, box.bottom].map((edge) =>
    Math.round(edge * 100),
  )
  expect(percentages).toEqual([10, 11, 51, 15])
})

test('a lost response keeps the boxes for a retry', async ({ page }) => {
  await startReport(page)
  await attachSamples(page, 'black_box.pdf')
  await openRedaction(page)
  await page.route('**/redacted-copies', (route) => route.fetch().then(() => route.abort()), {
    times: 1,
  })
  await getButton(page, 'Make redacted copy').click()
  await expect(page.getByRole('dialog').getByRole('alert')).toBeVisible()

  await submitDialog(page, 'Make redacted copy')

  await expect(page.getByRole('listitem', { name: 'redacted.pdf' })).toHaveCount(1)
})

test('an original can be erased', async ({ page }) => {
  await startReport(page)
  await attachSamples(page, 'author_property.pdf')
  await getButton(page, 'Make a cleaned copy').click()
  await page.getByText('Private originals (1)').click()

  await getButton(page, 'Erase originals').click()
  await submitDialog(page, 'Erase originals')

  await expect(page.getByText('Private originals')).toBeHidden()
})

test('a column with findings is ticked for dropping', async ({ page }) => {
  await startReport(page)
  const buffer = Buffer.from('Ward,Phone\nEast,9000000001\n')
  await pickFile(page, 'Attach files', { name: 'list.csv', mimeType: 'text/csv', buffer })

  await getButton(page, 'Drop columns').click()
  await submitDialog(page, 'Make redacted copy')

  await expect(page.getByRole('listitem', { name: 'redacted.csv' })).toContainText('Nothing found')
})

test('photos are replaced by one PDF', async ({ page }) => {
  await startReport(page)
  const files = ['first.png', 'second.png'].map((name) => ({ ...PHOTO, name }))
  await pickFile(page, 'Attach files', files)

  await getButton(page, 'Combine photos').click()
  await submitDialog(page, 'Make PDF')

  await expect(page.getByRole('listitem', { name: '.pdf' })).toContainText('Pages 1–2')
  await expect(page.getByRole('listitem', { name: '.png' })).toHaveCount(0)
})

test('a photo needs a description', async ({ page }) => {
  await startReport(page)
  await pickFile(page, 'Attach files', { ...PHOTO, name: 'road.png' })
  await getButton(page, 'Confirm it may be public').click()
  await expect(page.getByText('Needs a description')).toBeVisible()

  await selectAction(page, 'road.png', 'Describe or rename')
  await page.getByLabel('Description').fill('A pothole outside the school.')
  await submitDialog(page, 'Save')

  await expect(page.getByText('Reviewed')).toBeVisible()
})
