const NUMBER_FORMAT = new Intl.NumberFormat('en-IN')
const IST_OFFSET_MS = 330 * 60 * 1000
// Intl's en-IN names vary by browser ("Sep" or "Sept"), and mail must match the page.
const MONTH_NAMES = 'Jan Feb Mar Apr May Jun Jul Aug Sep Oct Nov Dec'.split(' ')

/** Returns a Date whose UTC fields hold the IST wall-clock time. IST has no daylight saving. */
function shiftToIst(isoTime: string): Date {
  return new Date(Date.parse(isoTime) + IST_OFFSET_MS)
}

/** Returns today's ISO date in IST. */
export function getCurrentDate(): string {
  return shiftToIst(new Date().toISOString()).toISOString().slice(0, 10)
}

/** Formats an ISO date or time as "4 Mar 2027", in IST. */
export function formatDate(isoTime: string): string {
  const date = shiftToIst(isoTime)
  return `${date.getUTCDate()} ${MONTH_NAMES[date.getUTCMonth()]} ${date.getUTCFullYear()}`
}

/** Formats an ISO time as "6:30 pm", in IST. */
export function formatTime(isoTime: string): string {
  const date = shiftToIst(isoTime)
  const hour = date.getUTCHours()
  const minute = String(date.getUTCMinutes()).padStart(2, '0')
  return `${hour % 12 || 12}:${minute} ${hour < 12 ? 'am' : 'pm'}`
}

export function formatDateTime(isoTime: string): string {
  return `${formatDate(isoTime)}, ${formatTime(isoTime)}`
}

/** Formats an ISO date as "Mar 2027". */
export function formatMonth(isoDate: string): string {
  return formatDate(isoDate).replace(/^\d+ /, '')
}

export function formatNumber(value: number): string {
  return NUMBER_FORMAT.format(value)
}

/** Formats a count with its noun, as in "1 chapter" and "1,200 chapters". */
export function formatCount(count: number, singular: string, plural = `${singular}s`): string {
  return `${formatNumber(count)} ${count === 1 ? singular : plural}`
}

/** Groups the digits of an Indian E.164 number, as in "+91 90000 00001". */
export function formatPhoneNumber(phoneNumber: string): string {
  return phoneNumber
    .replace(/^\+91([6-9]\d{4})(\d{5})$/, '+91 $1 $2')
    .replace(/^\+91(\d{2})(\d{4})(\d{4})$/, '+91 $1 $2 $3')
}

/** Builds a mailto: URL in which no character of address can start a header. */
export function buildMailtoUrl(address: string, subject?: string): string {
  const url = `mailto:${encodeURIComponent(address).replace('%40', '@')}`
  return subject ? `${url}?subject=${encodeURIComponent(subject)}` : url
}
