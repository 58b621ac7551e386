import type { Chapter } from '@/lib/api/chapters'
import { useSiteDetails } from '@/lib/api/site'

/** Returns the chapter's own phone number and address, or else the national ones. */
export function useChapterContact({ contact }: Chapter) {
  const { data: site } = useSiteDetails()
  const phone = contact.phone ?? site?.contact_phone
  const email = contact.email ?? site?.contact_email
  return {
    phone,
    email,
    isNationalPhone: Boolean(phone) && !contact.phone,
    isNationalEmail: Boolean(email) && !contact.email,
  }
}
