import { i18n } from '@lingui/core'
import { msg, t } from '@lingui/core/macro'
import type { Schemas } from '@/types/schemas'

export const NO_RESPONSE_STATUS = 0
const TIMEOUT_MESSAGE = msg`The request timed out. Please check your connection and try again.`

export class ApiError extends Error {
  readonly status: number
  /** Whether message is the server's or the error catalogue's, as opposed to a generic one. */
  readonly hasSpecificMessage: boolean
  readonly fieldErrors: Record<string, string>
  /** The saved record, if an edit was refused because someone else saved first. */
  readonly currentRecord: unknown
  /** The toast text of a failure that the user cannot correct in the form. */
  readonly toastMessage: string | undefined

  constructor(status: number, envelope?: Partial<Schemas['ErrorEnvelope']>) {
    const toastMessage = getToastMessage(status)
    super(envelope?.error || toastMessage || t`Request failed`)
    this.status = status
    this.hasSpecificMessage = Boolean(envelope?.error || toastMessage)
    this.fieldErrors = envelope?.field_errors ?? {}
    this.currentRecord = envelope?.current_record
    this.toastMessage = toastMessage
  }
}

/** Nothing was sent or received for the length of the timeout. */
export class RequestTimeoutError extends ApiError {
  override readonly toastMessage = i18n._(TIMEOUT_MESSAGE)

  constructor() {
    super(NO_RESPONSE_STATUS, { error: i18n._(TIMEOUT_MESSAGE) })
  }
}

function getToastMessage(status: number): string | undefined {
  if (status === NO_RESPONSE_STATUS) return t`Network error. Please check your connection.`
  if (status === 403) return t`You do not have permission to perform this action.`
  if (status === 429) return t`Too many requests. Please wait before trying again.`
  if (status >= 500) return t`Server error. Please try again later.`
  return undefined
}

export function isClientError(error: unknown): boolean {
  return error instanceof ApiError && error.status >= 400 && error.status < 500
}

/** Whether the server may have executed the request, although it failed. */
export function isOutcomeUnknown(error: unknown): boolean {
  return error instanceof ApiError && (error.status === NO_RESPONSE_STATUS || error.status >= 500)
}

export function hasStatus(error: unknown, status: number): boolean {
  return error instanceof ApiError && error.status === status
}
