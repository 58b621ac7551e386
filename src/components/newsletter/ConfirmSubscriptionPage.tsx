export default function ConfirmSubscriptionPage() {
  return null
}
