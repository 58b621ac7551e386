export default function CancelRsvpPage() {
  return null
}
