import { MUMBAI_ADMIN, signIn, SUPER_ADMIN } from '../support/accounts'
import { getChapterId, getData, postData, putData } from '../support/api'
import { expect, test } from '../support/fixtures'
import { loadPage } from '../support/navigation'

const POLL_INTERVAL_MS = 60_000

let superAdminHeaders
let admin

const updateAdmin = (page, changes) =>
  putData(page, `/api/admin/admins/${admin.id}`, { ...admin, ...changes }, superAdminHeaders)

async function assignEventCoordinatorRole(page) {
  const roles = await getData(page, '/api/admin/roles', superAdminHeaders)
  const role = roles.find(({ name }) => name === 'Event Coordinator')
  await updateAdmin(page, { admin_role_id: role.id })
}

test.beforeEach(async ({ page }) => {
  const { token } = await postData(page, '/api/auth/login', SUPER_ADMIN)
  superAdminHeaders = { Authorization: `Bearer ${token}` }
  const adminsPath = `/api/admin/admins?search=${MUMBAI_ADMIN.email}`
  admin = (await getData(page, adminsPath, superAdminHeaders)).items[0]
  await page.clock.install()
  await signIn(page, MUMBAI_ADMIN)
  await loadPage(page, '/admin/chapter-dashboard/users')
  await page.getByRole('table').waitFor()
})

test('a narrowed role removes the open roster at the next poll', async ({ page }) => {
  await assignEventCoordinatorRole(page)

  await page.clock.fastForward(POLL_INTERVAL_MS)

  await expect(page.getByRole('link', { name: 'User Management' })).toBeHidden()
  await expect(page.getByRole('table')).toBeHidden()
})

test('a narrowed role removes its tabs at the first refused request', async ({ page }) => {
  await assignEventCoordinatorRole(page)

  await page.getByRole('link', { name: 'Inbox' }).click()

  await expect(page.getByText('Your role does not include this')).toBeVisible()
})

test('a moved admin sees the new chapter at the next poll', async ({ page }) => {
  await updateAdmin(page, { chapter_id: await getChapterId(page, 'pune') })

  await page.clock.fastForward(POLL_INTERVAL_MS)

  await expect(page.getByRole('heading', { name: 'Pune Chapter' })).toBeVisible()
})

test('a deactivated admin is sent to sign in at the next poll', async ({ page }) => {
  await postData(page, `/api/admin/admins/${admin.id}/deactivate`, undefined, superAdminHeaders)

  await page.clock.fastForward(POLL_INTERVAL_MS)

  await expect(page).toHaveURL('/login')
})
