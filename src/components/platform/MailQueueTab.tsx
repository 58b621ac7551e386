export default function MailQueueTab() {
  return null
}
