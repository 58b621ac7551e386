import type { Schemas } from '@/types/schemas'

export const PERSONAL_DATA_LABELS: Record<Schemas['PersonalDataMatch']['kind'], string> = {
  aadhaar: 'Aadhaar number',
  pan: 'PAN',
  mobile: 'Mobile number',
  landline: 'Landline number',
  email: 'E-mail address',
  sensitive_term: 'The RTI applicant’s name or number',
}
