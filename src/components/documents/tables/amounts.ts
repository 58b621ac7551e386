import { t } from '@lingui/core/macro'
import { getIntlLocale } from '@/lib/language'

const LAKH = 100_000
const CRORE = 10_000_000

/** Formats value in full, as "1,25,000". */
export function formatExactAmount(value: number): string {
  return value.toLocaleString(getIntlLocale(), { maximumFractionDigits: 2 })
}

/** Formats value as "95,000", "1.25 lakh" or "3.4 crore". */
export function formatAmount(value: number): string {
  // 99,99,999 rounds to 100 lakh, which is 1 crore.
  const lakhs = Math.round((Math.abs(value) / LAKH) * 100) / 100
  if (Math.abs(value) < LAKH) return formatExactAmount(value)
  const unit = lakhs >= CRORE / LAKH ? CRORE : LAKH
  const number = formatExactAmount(value / unit)
  return unit === CRORE ? t`${number} crore` : t`${number} lakh`
}
