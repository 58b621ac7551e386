import { requireSuccess } from './client'

const OBJECT_URL_LIFETIME_MS = 60_000

export function saveBlob(blob: Blob, fileName: string): void {
  const link = document.createElement('a')
  link.href = URL.createObjectURL(blob)
  link.download = fileName
  link.click()
  window.setTimeout(() => URL.revokeObjectURL(link.href), OBJECT_URL_LIFETIME_MS)
}

export function saveJson(data: unknown, fileName: string): void {
  saveBlob(new Blob([JSON.stringify(data, null, 2)], { type: 'application/json' }), fileName)
}

/** Saves the body of an api call made with parseAs: 'blob'. A plain link cannot send the token. */
export async function saveDownload(
  call: Parameters<typeof requireSuccess<Blob>>[0],
  fileName: string,
): Promise<void> {
  saveBlob((await requireSuccess(call)).body, fileName)
}
