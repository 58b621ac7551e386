/** Calls of the API that arrange a test. Each fails if it is refused, and returns `data`. */
import { expect } from '@playwright/test'

async function readData(response) {
  await expect(response).toBeOK()
  return (await response.json()).data
}

export async function getData(page, path, headers = {}) {
  return readData(await page.request.get(path, { headers }))
}

export async function postData(page, path, data, headers = {}) {
  return readData(await page.request.post(path, { data, headers }))
}

export async function putData(page, path, data, headers = {}) {
  return readData(await page.request.put(path, { data, headers }))
}

export async function getChapterId(page, slug) {
  return (await getData(page, `/api/chapters/${slug}`)).id
}

export async function getChapterApiPath(page, slug) {
  return `/api/admin/chapters/${await getChapterId(page, slug)}`
}
