import { expect } from '@playwright/test'
import { signIn } from './accounts'
import { waitForMail } from './mail'

async function getData(page, path, headers) {
  return (await (await page.request.get(path, { headers })).json()).data
}

/** Signs in as a chapter admin and adds an active member to that chapter through the API. */
export async function addMember(page, account, { roleName = 'Member', ...details }) {
  const headers = await signIn(page, account)
  const chapter = await getData(page, `/api/chapters/${account.chapter_slug}`, headers)
  const chapterPath = `/api/admin/chapters/${chapter.id}`
  const roles = await getData(page, `${chapterPath}/member-roles`, headers)
  const data = { ...details, member_role_id: roles.find(({ name }) => name === roleName).id }
  await expect(await page.request.post(`${chapterPath}/members`, { headers, data })).toBeOK()
}

/** Submits and confirms a join request through the API. */
export async function createJoinRequest(page, chapterSlug, details) {
  const form = { ...details, has_consented: true }
  await page.request.post(`/api/chapters/${chapterSlug}/join-requests`, { data: form })
  const mail = await waitForMail(details.email, /Confirm your request/)
  const data = { code: mail.text.match(/#code=(\S+)/)[1] }
  await expect(await page.request.post('/api/join-requests/confirm', { data })).toBeOK()
}
