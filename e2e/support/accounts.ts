import { readFileSync } from 'node:fs'
import { postData } from './api'

const accounts = JSON.parse(readFileSync('dev/accounts.json', 'utf8'))

export const [SUPER_ADMIN, MUMBAI_ADMIN, PUNE_ADMIN] = accounts

export async function submitLoginForm(page, account) {
  await page.getByRole('main').getByLabel('E-mail').fill(account.email)
  await page.getByLabel('Password', { exact: true }).fill(account.password)
  await page.getByRole('button', { name: 'Sign in' }).click()
}

/** Signs in through the API and stores the token. Returns the headers for further API calls. */
export async function signIn(page, account) {
  const { token } = await postData(page, '/api/auth/login', account)
  await page.goto('/robots.txt')
  await page.evaluate((value) => localStorage.setItem('auth_token', value), token)
  return { Authorization: `Bearer ${token}` }
}

export async function endSession(page, headers) {
  await postData(page, '/api/auth/logout', undefined, headers)
}

/** Ends the session just before the next request to urlPattern, so no background poll notices first. */
export async function expireSessionBeforeRequest(page, headers, urlPattern) {
  const handleRoute = async (route) => {
    await endSession(page, headers)
    await route.continue()
  }
  await page.route(urlPattern, handleRoute, { times: 1 })
}
