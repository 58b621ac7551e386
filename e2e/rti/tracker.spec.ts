import { MUMBAI_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { getButton, pickFile, selectAction, submitDialog } from '../support/actions'
import { getChapterId } from '../support/api'
import { expect, test } from '../support/fixtures'
import { expectAccessibleLayout } from '../support/pageChecks'

const DESK_PATH = '/admin/chapter-dashboard/rti'

async function openRequest(page, subject) {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto(DESK_PATH)
  await page.getByRole('link', { name: subject }).click()
  await page.getByRole('heading', { name: 'Timeline' }).waitFor()
}

async function selectMoreAction(page, label) {
  await getButton(page, 'More actions').click()
  await page.getByRole('menuitem', { name: label }).click()
}

async function pickAuthority(page, label, search, name) {
  await page.getByRole('searchbox', { name: label, exact: true }).fill(search)
  await getButton(page, `${name}, Sampleton`).click()
}

test('a request with a new authority shows its deadlines', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto(`${DESK_PATH}/new`)
  await page.getByLabel('Subject').fill('Flyover inspections')
  await page.getByRole('searchbox', { name: 'Authority' }).fill('Bridges Wing')
  await getButton(page, 'Add a new authority').click()
  await submitDialog(page, 'Save authority')
  await page.getByLabel('Filed on').fill('2026-03-02')

  await getButton(page, 'Save request').click()

  await expect(page.getByRole('listitem').filter({ hasText: '7(1)' })).toContainText('1 Apr 2026')
  await expectAccessibleLayout(page)
})

test('a reply before the filing is refused beside its date', async ({ page }) => {
  await openRequest(page, 'Drain clearing')
  await getButton(page, 'Add to the timeline').click()
  await page.getByLabel('Date', { exact: true }).fill('2020-01-01')
  await page.getByLabel('What the reply gave').selectOption('full')

  await getButton(page, 'Save entry').click()

  await expect(page.getByRole('alert')).toContainText('cannot be before the filing')
  await expectAccessibleLayout(page)
})

test('an entry is saved once after a lost response', async ({ page }) => {
  await openRequest(page, 'Drain clearing')
  await getButton(page, 'Add to the timeline').click()
  await page.getByLabel('What happened').selectOption('note')
  await page.getByLabel('Date', { exact: true }).fill('2026-03-02')
  await page.getByRole('textbox', { name: 'Note' }).fill('Called the office.')
  const loseResponse = (route) => route.fetch().then(() => route.abort())
  await page.route('**/entries', loseResponse, { times: 1 })
  await getButton(page, 'Save entry').dblclick()
  await page.getByRole('dialog').getByRole('alert').waitFor()

  await submitDialog(page, 'Save entry')

  await expect(page.getByText('Called the office.')).toHaveCount(1)
})

test('two admins’ edits are merged', async ({ page, context }) => {
  await openRequest(page, 'Drain clearing')
  await selectMoreAction(page, 'Edit details')
  await page.getByLabel('Ward').fill('East')
  const otherPage = await context.newPage()
  await otherPage.goto(page.url())
  await otherPage.getByLabel('Subject').fill('Desilting')
  await getButton(otherPage, 'Save request').click()
  await otherPage.getByRole('heading', { name: 'Desilting' }).waitFor()

  await getButton(page, 'Save request').click()

  await expect(page.getByLabel('Subject')).toHaveValue('Desilting')
  await expect(page.getByLabel('Ward')).toHaveValue('East')
})

test('a file with open findings keeps the request private', async ({ page }) => {
  await openRequest(page, 'Bus shelters')
  await page.getByRole('link', { name: 'Publish' }).click()
  await page.getByRole('checkbox', { name: 'sample-reply.pdf' }).check()

  await getButton(page, 'Publish').click()

  await expect(page.getByRole('alert')).toContainText('remove or confirm each finding')
  // axe counts a tab that has scrolled partly under the fixed header as too small.
  await page.evaluate(() => window.scrollTo(0, 0))
  await expectAccessibleLayout(page)
})

test('a word of the applicant’s name is published once confirmed', async ({ page }) => {
  await openRequest(page, 'Drain clearing')
  await page.getByRole('link', { name: 'Publish' }).click()
  await page.getByLabel('Ward').fill('Rao Nagar')
  await getButton(page, 'Publish').click()
  await page.getByRole('checkbox', { name: 'Rao' }).check()

  await getButton(page, 'Publish').click()

  await expect(page.getByRole('link', { name: 'View public page' })).toBeVisible()
})

test('a copy is listed as not filed', async ({ page }) => {
  await openRequest(page, 'Drain clearing')
  await selectMoreAction(page, 'Copy to other authorities')
  await pickAuthority(page, 'Authorities', 'water', 'Sampleton Water Board')

  await submitDialog(page, 'Make copies')

  await expect(page.getByRole('row', { name: /Drain clearing.*Water/ })).toContainText('Not filed')
  await expectAccessibleLayout(page)
})

test('a report started from a request links back to it', async ({ page }) => {
  await openRequest(page, 'Streetlight repairs')
  await selectMoreAction(page, 'Start a report')
  await submitDialog(page, 'Start the draft')

  await page.getByRole('link', { name: 'Started from RTI request' }).click()

  await expect(page.getByRole('link', { name: 'Report: Streetlight repairs' })).toBeVisible()
})

test('a super admin merges a duplicate authority', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  await page.goto(`/admin/chapters/${await getChapterId(page, 'mumbai')}/rti/authorities`)
  await selectAction(page, 'Sampleton Municipal Corp.,', 'Merge into another')
  await pickAuthority(page, 'Authority to keep', 'municipal', 'Sampleton Municipal Corporation')

  await submitDialog(page, 'Merge')

  await expect(page.getByText('2 authorities')).toBeVisible()
})

test('a register is previewed before it is imported', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto(`${DESK_PATH}/import`)
  const buffer = Buffer.from('Subject,Department,Date of filing\nMarkets,Estates Wing,02/03/2026')

  await pickFile(page, 'Choose a file', { name: 'rti.csv', mimeType: 'text/csv', buffer })

  await expect(page.getByRole('row', { name: /Markets/ })).toContainText('2 Mar 2026')
})
