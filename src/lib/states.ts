import { i18n, type MessageDescriptor } from '@lingui/core'
import { msg } from '@lingui/core/macro'
import { STATE_OPTIONS } from '@/data/states'
import { getIntlLocale } from './language'

export const STATE_LABELS: Record<string, MessageDescriptor> = {
  'Andaman and Nicobar Islands': msg`Andaman and Nicobar Islands`,
  'Andhra Pradesh': msg`Andhra Pradesh`,
  'Arunachal Pradesh': msg`Arunachal Pradesh`,
  Assam: msg`Assam`,
  Bihar: msg`Bihar`,
  Chandigarh: msg`Chandigarh`,
  Chhattisgarh: msg`Chhattisgarh`,
  'Dadra and Nagar Haveli and Daman and Diu': msg`Dadra and Nagar Haveli and Daman and Diu`,
  Delhi: msg`Delhi`,
  Goa: msg`Goa`,
  Gujarat: msg`Gujarat`,
  Haryana: msg`Haryana`,
  'Himachal Pradesh': msg`Himachal Pradesh`,
  'Jammu and Kashmir': msg`Jammu and Kashmir`,
  Jharkhand: msg`Jharkhand`,
  Karnataka: msg`Karnataka`,
  Kerala: msg`Kerala`,
  Ladakh: msg`Ladakh`,
  Lakshadweep: msg`Lakshadweep`,
  'Madhya Pradesh': msg`Madhya Pradesh`,
  Maharashtra: msg`Maharashtra`,
  Manipur: msg`Manipur`,
  Meghalaya: msg`Meghalaya`,
  Mizoram: msg`Mizoram`,
  Nagaland: msg`Nagaland`,
  Odisha: msg`Odisha`,
  Puducherry: msg`Puducherry`,
  Punjab: msg`Punjab`,
  Rajasthan: msg`Rajasthan`,
  Sikkim: msg`Sikkim`,
  'Tamil Nadu': msg`Tamil Nadu`,
  Telangana: msg`Telangana`,
  Tripura: msg`Tripura`,
  'Uttar Pradesh': msg`Uttar Pradesh`,
  Uttarakhand: msg`Uttarakhand`,
  'West Bengal': msg`West Bengal`,
}

/** Returns the name of state, which is stored in English, in the language of the page. */
export function getStateLabel(state: string): string {
  const label = STATE_LABELS[state]
  return label ? i18n._(label) : state
}

/** Formats as "Pune, Maharashtra". */
export function formatLocation({ city, state }: { city: string; state: string }): string {
  return `${city}, ${getStateLabel(state)}`
}

/** Returns select options whose values are English, sorted by their translated labels. */
export function listStateOptions(): { value: string; label: string }[] {
  return STATE_OPTIONS.map(({ value }) => ({ value, label: getStateLabel(value) })).sort(
    (first, second) => first.label.localeCompare(second.label, getIntlLocale()),
  )
}
