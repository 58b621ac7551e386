/** Unsaved form values, mirrored to localStorage so that they outlast an expired session. */
import { browserStorage } from './storage'
import { toast } from './toast'

const STORAGE_FAILURE_MESSAGE = 'This browser cannot keep a copy of your unsaved text.'

/** The key includes accountId, so that no other account loads the draft. */
export function buildDraftKey(accountId: number, draftName: string): string {
  return `draft:${accountId}:${draftName}`
}

export function readDraft(draftKey: string): unknown {
  return JSON.parse(browserStorage.getItem(draftKey) ?? 'null')
}

export function storeDraft(draftKey: string, values: object): void {
  try {
    browserStorage.setItem(draftKey, JSON.stringify(values))
  } catch {
    // setItem throws when the storage quota is exceeded.
    toast.warning(STORAGE_FAILURE_MESSAGE, { id: STORAGE_FAILURE_MESSAGE })
  }
}

export function deleteDraft(draftKey: string): void {
  browserStorage.removeItem(draftKey)
}

export function listDraftKeys(accountId: number): string[] {
  const keys = Array.from({ length: browserStorage.length }, (_, index) =>
    browserStorage.key(index),
  )
  return keys
    .filter((key) => key !== null)
    .filter((key) => key.startsWith(buildDraftKey(accountId, '')))
}
