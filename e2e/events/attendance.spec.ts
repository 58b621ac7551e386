import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getChapterApiPath, getData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { openMailedLink } from '../support/mail'
import { EVENTS_TAB } from './helpers'

test('a person without e-mail is added, marked present and listed for print', async ({ page }) => {
  await signIn(page, MUMBAI_ADMIN)
  await page.goto(EVENTS_TAB)
  await page.getByRole('link', { name: 'Monthly chapter meeting' }).first().click()

  await page.getByRole('button', { name: 'Add person' }).click()
  await page.getByRole('dialog').getByLabel('Name').fill('कमला देवी')
  await page.getByRole('dialog').getByRole('button', { name: 'Add person' }).click()
  const savedAttendance = page.waitForResponse(/attendance$/)
  await page.getByRole('checkbox', { name: 'कमला देवी attended' }).check()
  await savedAttendance
  await page.getByRole('link', { name: 'Sign-in sheet' }).click()

  const line = page
    .getByRole('list', { name: 'Sign-in sheet' })
    .getByRole('listitem')
    .filter({ hasText: 'कमला देवी' })
  await expect(line).toHaveText(['कमला देवी'])
  await expect(line.getByRole('img', { name: 'Attended' })).toBeVisible()
})

test('a coordinator marks attendance at today’s event from the membership page', async ({
  page,
}) => {
  const headers = await signIn(page, MUMBAI_ADMIN)
  const chapterPath = await getChapterApiPath(page, 'mumbai')
  const [{ name }] = await getData(page, `${chapterPath}/event-organizers`, headers)
  const [{ email }] = (await getData(page, `${chapterPath}/members?search=${name}`, headers)).items
  await page.goto('/membership')
  await page.getByRole('main').getByLabel('E-mail').fill(email)
  await page.getByRole('button', { name: 'Send me the link' }).click()
  await openMailedLink(page, email, /^Your membership page/)
  const checkbox = page
    .getByRole('list', { name: 'Monthly chapter meeting' })
    .getByRole('checkbox')
    .first()
  const wasChecked = await checkbox.isChecked()

  const savedAttendance = page.waitForResponse(/member-attendance\/check-ins$/)
  await checkbox.click()
  await savedAttendance
  await page.reload()

  await expect(checkbox).toBeChecked({ checked: !wasChecked })
})
