import { ContactInbox } from './ContactInbox'

export default function NationalInboxTab() {
  return <ContactInbox chapterId={null} recipientName="the national team" />
}
