import type { Language } from '@/data/languages'
import { getIntlLocale } from './language'

const IST_OFFSET_MS = 330 * 60 * 1000
// Creating a format is far slower than using one.
const dateFormats = new Map<string, Intl.DateTimeFormat>()

/** Formats an ISO date or time in IST. language defaults to that of the page. */
export function formatInstant(
  isoTime: string,
  options: Intl.DateTimeFormatOptions,
  language?: Language,
): string {
  const locale = getIntlLocale(language)
  const key = locale + JSON.stringify(options)
  const format =
    dateFormats.get(key) ??
    new Intl.DateTimeFormat(locale, { ...options, timeZone: 'Asia/Kolkata' })
  dateFormats.set(key, format)
  return format.format(Date.parse(isoTime))
}

/** Returns today's ISO date in IST, which has no daylight saving. */
export function getCurrentDate(): string {
  return new Date(Date.now() + IST_OFFSET_MS).toISOString().slice(0, 10)
}

/** Formats as "4 Mar 2027". */
export function formatDate(isoTime: string, language?: Language): string {
  return formatInstant(isoTime, { day: 'numeric', month: 'short', year: 'numeric' }, language)
}

/** Formats as "6:30 pm". */
export function formatTime(isoTime: string, language?: Language): string {
  return formatInstant(isoTime, { hour: 'numeric', minute: '2-digit' }, language)
}

export function formatDateTime(isoTime: string, language?: Language): string {
  return `${formatDate(isoTime, language)}, ${formatTime(isoTime, language)}`
}

/** Formats as "Mar 2027". */
export function formatMonth(isoDate: string): string {
  return formatInstant(isoDate, { month: 'short', year: 'numeric' })
}

export function formatNumber(value: number): string {
  return value.toLocaleString(getIntlLocale())
}

/** Formats as "1,200 members", for the dashboards. Translated text uses Lingui's plural. */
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
