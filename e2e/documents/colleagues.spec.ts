import { startReport } from '../reports/editor'
import { MUMBAI_ADMIN, signIn } from '../support/accounts'
import { getButton, pickFile, submitDialog } from '../support/actions'
import { expect, test } from '../support/fixtures'

test('a file that a colleague has erased asks to be removed', async ({ page, visitorPage }) => {
  await startReport(page)
  await pickFile(page, 'Attach files', 'server/tests/support/attachments/author_property.pdf')
  await expect(page.getByText('1 open finding')).toBeVisible()
  await getButton(page, 'Save draft').click()
  await expect(page.getByRole('heading', { name: 'Edit draft' })).toBeVisible()
  await signIn(visitorPage, MUMBAI_ADMIN)
  await visitorPage.goto(page.url())
  await getButton(visitorPage, 'Make a cleaned copy').click()
  await visitorPage.getByText('Private originals (1)').click()
  await getButton(visitorPage, 'Erase originals').click()
  await submitDialog(visitorPage, 'Erase originals')

  await getButton(page, 'Confirm it may be public').click()

  await expect(page.getByText('This file is no longer stored')).toBeVisible()
})
