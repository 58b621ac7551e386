import { readFile } from 'node:fs/promises'
import { expect } from '@playwright/test'

export const getButton = (scope, name) => scope.getByRole('button', { name, exact: true })

export async function selectAction(page, recordName, actionLabel) {
  await page.getByRole('button', { name: `Actions for ${recordName}` }).click()
  await page.getByRole('menuitem', { name: actionLabel, exact: true }).click()
}

export async function submitDialog(page, buttonName) {
  await page.getByRole('dialog').getByRole('button', { name: buttonName }).click()
  await expect(page.getByRole('dialog')).toBeHidden()
}

export async function pickFile(page, buttonName, file) {
  const fileChooser = page.waitForEvent('filechooser')
  await getButton(page, buttonName).click()
  await (await fileChooser).setFiles(file)
}

/** download is the result of page.waitForEvent('download'). */
export async function readDownload(download) {
  return readFile(await (await download).path(), 'utf8')
}
