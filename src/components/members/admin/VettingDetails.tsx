import { msg } from '@lingui/core/macro'
import { Phone } from 'lucide-react'
import { Badge } from '@/components/ui/Badge'
import { Button } from '@/components/ui/Button'
import { useLanguageChoice } from '@/components/ui/LanguageChoice'
import { WhatsAppButton } from '@/components/ui/WhatsAppButton'
import type { Language } from '@/data/languages'
import type { Member } from '@/lib/api/admin/members'
import { formatPhoneNumber } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

/** What an admin needs in order to decide a join request. */
export function VettingDetails({ member }: { member: Member }) {
  return (
    <>
      {member.is_unverified && member.phone && <PhoneCheck member={member} phone={member.phone} />}
      {member.possible_duplicate && (
        <p className="max-w-sm text-warning">{describeDuplicate(member.possible_duplicate)}</p>
      )}
    </>
  )
}

function PhoneCheck({ member, phone }: { member: Member; phone: string }) {
  const chapterName = useChapterDashboard().chapter.name
  const [translator, languageSelect] = useLanguageChoice('Language', member.language as Language)
  return (
    <div className="my-1 flex flex-wrap items-center gap-2">
      <Badge tone="warning">Unverified</Badge>
      <Button asChild variant="secondary" size="small">
        <a href={`tel:${phone}`} aria-label={`Call ${member.name}`}>
          <Phone aria-hidden /> Call
        </a>
      </Button>
      {/* The text omits the name, which a stranger can have typed. */}
      <WhatsAppButton
        size="small"
        aria-label={`WhatsApp ${member.name}`}
        phone={phone}
        text={translator._(
          msg`Hello. Someone asked to join ${chapterName} of Civic Transparency with this number. Was it you?`,
        )}
      />
      {languageSelect}
    </div>
  )
}

function describeDuplicate({
  email,
  phone,
  status,
}: NonNullable<Member['possible_duplicate']>): string {
  const contact = [email, phone && formatPhoneNumber(phone)].filter(Boolean).join(', ')
  return status === 'pending'
    ? `Possible duplicate: another request has this name (${contact}).`
    : `Possible duplicate: a member has this name (${contact}). If it is the same person, decline this request and edit that member.`
}
