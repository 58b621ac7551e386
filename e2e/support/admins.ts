import { signIn, SUPER_ADMIN } from './accounts'
import { postData } from './api'
import { readMailedCode } from './mail'

export const PASSWORD = 'a long first password'
export const NEW_PASSWORD = 'a long second password'
export const INVITATION_SUBJECT = /Your invitation/

/** Invites an admin to a new chapter. */
export async function inviteAdmin(page) {
  const { token } = await postData(page, '/api/auth/login', SUPER_ADMIN)
  const headers = { Authorization: `Bearer ${token}` }
  const chapterFields = {
    name: 'Solan Chapter',
    city: 'Solan',
    state: 'Himachal Pradesh',
    established: '2027',
    description: 'Follows road contracts.',
  }
  const chapter = await postData(page, '/api/admin/chapters', chapterFields, headers)
  const email = 'ira.thakur@example.org'
  await postData(
    page,
    '/api/admin/admins',
    { name: 'Ira Thakur', email, chapter_id: chapter.id },
    headers,
  )
  return { email, password: PASSWORD, chapter }
}

export async function createAdmin(page) {
  const admin = await inviteAdmin(page)
  const code = await readMailedCode(admin.email, /invitation/)
  await postData(page, '/api/auth/register', { code, name: 'Ira Thakur', password: PASSWORD })
  return admin
}

export async function openAsNewAdmin(page, path) {
  const admin = await createAdmin(page)
  await signIn(page, admin)
  await page.goto(path)
  return admin
}

/** Invites a super admin through the API, and opens the admin list filtered to them. */
export async function openInvitedAdmin(page, name) {
  const headers = await signIn(page, SUPER_ADMIN)
  const email = `${name.toLowerCase().replace(' ', '.')}@example.org`
  const data = { name, email, role: 'super_admin' }
  const { admin } = await postData(page, '/api/admin/admins', data, headers)
  await page.goto(`/admin/dashboard/admins?search=${email}`)
  return { headers, admin }
}
