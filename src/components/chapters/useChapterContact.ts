import type { Chapter } from '@/lib/api/chapters'
import { useSiteDetails } from '@/lib/api/site'

/** Returns the chapter's own phone number and address, or else the national ones. */
export function useChapterContact({ contact }: Chapter) {
  const { data: site } = useSiteDetails()
  return {
    phone: contact.phone ?? site?.contact_phone,
    email: contact.email ?? site?.contact_email,
  }
}
