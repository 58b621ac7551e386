import type { I18n } from '@lingui/core'
import { msg } from '@lingui/core/macro'
import { ActionButton } from '@/components/ui/ActionButton'
import { Dialog } from '@/components/ui/Dialog'
import { useLanguageChoice } from '@/components/ui/LanguageChoice'
import { WhatsAppButton } from '@/components/ui/WhatsAppButton'
import type { Language } from '@/data/languages'
import type { Member } from '@/lib/api/admin/members'
import { useCreatePhoneLink } from '@/lib/api/admin/memberWelcome'
import { formatDate, formatPhoneNumber } from '@/lib/format'
import { buildPageUrl } from '@/lib/language'
import { useChapterDashboard } from '@/lib/useChapterDashboard'

export function PhoneLinksDialog({ members, onClose }: { members: Member[]; onClose: () => void }) {
  return (
    <Dialog
      title="Send the membership link"
      description="A member without e-mail gets their link from you. It opens their details and the chapter’s group, so send it only to their own number. Each link is recorded in the activity log."
      onClose={onClose}
    >
      <ul className="divide-y border">
        {members.map((member) => (
          <PhoneLinkItem key={member.id} member={member} />
        ))}
      </ul>
    </Dialog>
  )
}

/** The link replaces the button that had the focus. */
function focusElement(element: HTMLElement | null): void {
  element?.focus()
}

function buildLinkText(
  translator: I18n,
  chapterName: string,
  link: { code: string; expires_at: string },
): string {
  const language = translator.locale as Language
  const expiryDate = formatDate(link.expires_at, language)
  const url = `${buildPageUrl('/membership', language)}#code=${link.code}`
  return translator._(
    msg`This is your private membership link for ${chapterName}. It shows the next meeting, our group and your details, and works until ${expiryDate}. Please do not forward it. ${url}`,
  )
}

function PhoneLinkItem({ member }: { member: Member }) {
  const { chapter } = useChapterDashboard()
  const createLink = useCreatePhoneLink(chapter.id)
  const [translator, languageSelect] = useLanguageChoice('Language', member.language as Language)
  const link = createLink.data
  const phone = member.phone ?? ''
  return (
    <li className="flex flex-wrap items-center justify-between gap-3 p-3 text-sm">
      <div className="min-w-0 wrap-anywhere">
        <p className="font-semibold">{member.name}</p>
        <p className="text-muted">{formatPhoneNumber(phone)}</p>
      </div>
      {languageSelect}
      {link ? (
        <WhatsAppButton
          ref={focusElement}
          variant="primary"
          phone={phone}
          text={buildLinkText(translator, chapter.name, link)}
        >
          Send through WhatsApp
        </WhatsAppButton>
      ) : (
        <ActionButton variant="secondary" onClick={() => createLink.mutate(member.id)}>
          Create link
        </ActionButton>
      )}
    </li>
  )
}
