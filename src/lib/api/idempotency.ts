/** The idempotency key of the submission in progress, which the server's creating routes honour. */
import { t } from '@lingui/core/macro'
import { toast } from '@/lib/toast'

export const REPLAY_HEADER = 'Idempotent-Replay'
const CHANGED_REPLAY_TOAST_DURATION_MS = 15_000

let submission: { key: string; isChangedReplay: boolean } | undefined

export function generateIdempotencyKey(): string {
  // crypto.randomUUID is not available on a site served over plain HTTP.
  return crypto.getRandomValues(new Uint16Array(10)).join('-')
}

function showChangedReplayToast(): void {
  toast.warning(t`Your first attempt had already gone through`, {
    description: t`Nothing was done twice. What you changed after that attempt was not included.`,
    duration: CHANGED_REPLAY_TOAST_DURATION_MS,
  })
}

/** Sends key with each request that starts before submit settles. */
export async function runWithIdempotencyKey<Result>(
  key: string,
  submit: () => Promise<Result>,
): Promise<Result> {
  const ownSubmission = (submission = { key, isChangedReplay: false })
  try {
    return await submit()
  } finally {
    if (submission === ownSubmission) submission = undefined
    // After submit, so that its success toast does not hide this one.
    if (ownSubmission.isChangedReplay) showChangedReplayToast()
  }
}

export function getIdempotencyHeaders(): Record<string, string> {
  return submission ? { 'Idempotency-Key': submission.key } : {}
}

/** replayType is a response's REPLAY_HEADER. */
export function checkReplay(replayType: string | null): void {
  if (submission && replayType === 'changed') submission.isChangedReplay = true
}

/** Whether the submission in progress got the response to an attempt with other values. */
export function isChangedReplay(): boolean {
  return submission?.isChangedReplay ?? false
}
