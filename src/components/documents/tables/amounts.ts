const LAKH = 100_000
const CRORE = 10_000_000
const AMOUNT_FORMAT = new Intl.NumberFormat('en-IN', { maximumFractionDigits: 2 })

/** Formats value in full, as "1,25,000". */
export function formatExactAmount(value: number): string {
  return AMOUNT_FORMAT.format(value)
}

/** Formats value as "95,000", "1.25 lakh" or "3.4 crore". */
export function formatAmount(value: number): string {
  // 99,99,999 rounds to 100 lakh, which is 1 crore.
  const lakhs = Math.round((Math.abs(value) / LAKH) * 100) / 100
  if (lakhs >= CRORE / LAKH) return `${formatExactAmount(value / CRORE)} crore`
  if (Math.abs(value) >= LAKH) return `${formatExactAmount(value / LAKH)} lakh`
  return formatExactAmount(value)
}
