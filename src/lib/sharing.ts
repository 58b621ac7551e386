import { t } from '@lingui/core/macro'
import { buildPageUrl } from './language'
import { toast } from './toast'

export async function copyLink(path: string): Promise<void> {
  const url = buildPageUrl(path)
  try {
    await navigator.clipboard.writeText(url)
    toast.success(t`Link copied`)
  } catch {
    toast.error(t`The link could not be copied`, { description: url })
  }
}

/** Opens the device's share sheet, or copies the link where there is none. */
export async function shareLink(title: string, path: string): Promise<void> {
  if (!navigator.share) return copyLink(path)
  try {
    await navigator.share({ title, url: buildPageUrl(path) })
  } catch (error) {
    // AbortError means that the user closed the sheet.
    if ((error as Error).name !== 'AbortError') await copyLink(path)
  }
}

/** Copies text that is also on the screen. */
export async function copyText(text: string, successMessage: string): Promise<void> {
  try {
    await navigator.clipboard.writeText(text)
    toast.success(successMessage)
  } catch {
    toast.error(t`The browser did not allow copying. Select the text and copy it yourself.`)
  }
}
