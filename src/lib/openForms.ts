/** The mounted forms, for whatever is about to unmount them. */

export type OpenForm = {
  elementRef: { current: Element | null }
  hasUnsavedChanges: () => boolean
  isSubmitting: () => boolean
  /** Whether a change of the query string also unmounts the form. */
  isSearchGuarded: boolean
  /** Asks the user, and resolves to true if the changes may be discarded. */
  confirmDiscard: () => Promise<boolean>
}

/** Each form, with the callbacks to run when it unmounts. */
const openForms = new Map<{ current: OpenForm }, (() => void)[]>()

/** Returns the function that unregisters the form. */
export function registerForm(formRef: { current: OpenForm }): () => void {
  openForms.set(formRef, [])
  return () => {
    openForms.get(formRef)?.forEach((callback) => callback())
    openForms.delete(formRef)
  }
}

export function isInDialog(form: OpenForm): boolean {
  return Boolean(form.elementRef.current?.closest('[role=dialog]'))
}

export function listUnsavedForms(): OpenForm[] {
  return [...openForms.keys()]
    .map(({ current }) => current)
    .filter((form) => form.hasUnsavedChanges())
}

/** Runs callback once no dialog holds unsaved changes. */
export function runAfterUnsavedDialog(callback: () => void): void {
  const entry = [...openForms].find(
    ([{ current }]) => isInDialog(current) && current.hasUnsavedChanges(),
  )
  if (entry) entry[1].push(callback)
  else callback()
}
