import { Phone } from 'lucide-react'
import { Badge } from '@/components/ui/Badge'
import { Button } from '@/components/ui/Button'
import { WhatsAppButton } from '@/components/ui/WhatsAppButton'
import type { Member } from '@/lib/api/admin/members'
import { formatPhoneNumber } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

/** What an admin needs in order to decide a join request. */
export function VettingDetails({ member }: { member: Member }) {
  const { chapter } = useChapterDashboard()
  return (
    <>
      {member.is_unverified && member.phone && (
        <div className="my-1 flex flex-wrap items-center gap-2">
          <Badge tone="warning">Unverified</Badge>
          <Button asChild variant="secondary" size="small">
            <a href={`tel:${member.phone}`} aria-label={`Call ${member.name}`}>
              <Phone aria-hidden /> Call
            </a>
          </Button>
          {/* The text omits the name, which a stranger can have typed. */}
          <WhatsAppButton
            size="small"
            aria-label={`WhatsApp ${member.name}`}
            phone={member.phone}
            text={`Hello. Someone asked to join ${chapter.name} of Civic Transparency with this number. Was it you?`}
          />
        </div>
      )}
      {member.namesake && (
        <p className="max-w-sm text-warning">{describeNamesake(member.namesake)}</p>
      )}
    </>
  )
}

function describeNamesake({ email, phone, status }: NonNullable<Member['namesake']>): string {
  const contact = [email, phone && formatPhoneNumber(phone)].filter(Boolean).join(', ')
  return status === 'pending'
    ? `Possible duplicate: another request has this name (${contact}).`
    : `Possible duplicate: a member has this name (${contact}). If it is the same person, decline this request and edit that member.`
}
