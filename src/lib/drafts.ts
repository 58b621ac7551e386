/** Unsaved form values, mirrored to localStorage so that they outlast an expired session. */
import { toast } from 'sonner'

const STORAGE_FAILURE_MESSAGE = 'This browser cannot keep a copy of your unsaved text.'

/** The key includes accountId, so that no other account loads the draft. */
export function buildDraftKey(accountId: number, draftName: string): string {
  return `draft:${accountId}:${draftName}`
}

export function readDraft(draftKey: string): unknown {
  return JSON.parse(localStorage.getItem(draftKey) ?? 'null')
}

export function storeDraft(draftKey: string, values: object): void {
  try {
    localStorage.setItem(draftKey, JSON.stringify(values))
  } catch {
    // setItem throws when the storage quota is exceeded.
    toast.warning(STORAGE_FAILURE_MESSAGE, { id: STORAGE_FAILURE_MESSAGE })
  }
}

export function deleteDraft(draftKey: string): void {
  localStorage.removeItem(draftKey)
}
