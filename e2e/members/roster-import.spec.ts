import { PUNE_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { readDownload } from '../support/actions'
import { getChapterId } from '../support/api'
import { expect, test } from '../support/fixtures'
import { hasHorizontalScroll, listAxeViolations, PHONE_VIEWPORT } from '../support/pageChecks'

const DASHBOARD_PATH = '/admin/chapter-dashboard'

test.use({ viewport: PHONE_VIEWPORT })

async function chooseFile(page, lines) {
  const fileChooser = page.waitForEvent('filechooser')
  await page.getByRole('button', { name: /^Choose (a|another) file/ }).click()
  const buffer = Buffer.from(lines.join('\r\n'))
  await (await fileChooser).setFiles({ name: 'members.csv', mimeType: 'text/csv', buffer })
}

test('a new chapter imports a spreadsheet from its first step', async ({ page }) => {
  await signIn(page, SUPER_ADMIN)
  await page.goto(`/admin/chapters/${await getChapterId(page, 'lucknow')}`)
  await page.getByRole('link', { name: 'Import members' }).click()

  await chooseFile(page, [
    'Ward volunteers',
    '',
    'FULL NAME;E-mail;Mobile No.;Date joined',
    'Ishaan Import;ishaan.import@example.org;;04/03/2025',
    'आयात शर्मा;;011 5550 0199;25/11/2025',
  ])
  await expect(page.getByRole('row', { name: /Row 4 Ishaan Import/ })).toContainText('4 Mar 2025')
  expect(await listAxeViolations(page)).toEqual([])
  expect(await hasHorizontalScroll(page)).toBe(false)
  await page.getByRole('button', { name: 'Import 2 members' }).click()
  await page.getByRole('link', { name: 'See the roster' }).click()

  await expect(page).toHaveURL(/\/users$/)
  await expect(page.getByRole('row', { name: /आयात शर्मा/ })).toBeVisible()
})

test('the overview links to the pending join requests', async ({ page }) => {
  await signIn(page, PUNE_ADMIN)
  await page.goto(DASHBOARD_PATH)

  await page.getByRole('link', { name: /Join requests to answer/ }).click()

  await expect(page).toHaveURL(/\/users\?status=pending$/)
})

test.describe('the import page', () => {
  test.beforeEach(async ({ page }) => {
    await signIn(page, PUNE_ADMIN)
    await page.goto(`${DASHBOARD_PATH}/users/import`)
  })

  test('previews the rows once the admin maps an unknown column', async ({ page }) => {
    await chooseFile(page, ['Karyakarta,Email', 'Mapped Import,mapped.import@example.org'])
    await expect(page.getByText('Choose the column that holds the members’ names.')).toBeVisible()

    await page.getByLabel('Name', { exact: true }).selectOption('Karyakarta')

    await expect(page.getByRole('row', { name: /Mapped Import/ })).toBeVisible()
  })

  test('reads a month-first column once the admin chooses the order', async ({ page }) => {
    await chooseFile(page, [
      'Name,Mobile,Joined',
      'Asha,9000000001,3/4/2025',
      'Ravi,9000000002,11/25/2025',
    ])
    await expect(page.getByText('Choose the date order.')).toBeVisible()

    await page.getByLabel('Date order').selectOption('month_first')

    await expect(page.getByRole('row', { name: /Asha/ })).toContainText('4 Mar 2025')
  })

  test('says on a row what it leaves out', async ({ page }) => {
    await chooseFile(page, ['Name,Email,Mobile', 'Asha,asha.note@example.org,#DIV/0!'])

    await expect(page.getByRole('row', { name: /Asha/ })).toContainText('Left out: “#DIV/0!”')
  })

  test('downloads the rejected rows with their cause', async ({ page }) => {
    await chooseFile(page, ['Name,Email', 'Rejected Import,no-address'])
    const download = page.waitForEvent('download')

    await page.getByRole('button', { name: 'Download rejected rows as CSV' }).click()

    expect(await readDownload(download)).toContain(
      '2,“no-address” is not a valid e-mail address.,Rejected Import',
    )
  })

  test('names the cause for a renamed PDF', async ({ page }) => {
    await chooseFile(page, ['%PDF-1.7'])

    await expect(page.getByRole('main').getByRole('alert')).toContainText('This file is a PDF')
  })
})
