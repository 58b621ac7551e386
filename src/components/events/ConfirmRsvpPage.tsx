export default function ConfirmRsvpPage() {
  return null
}
