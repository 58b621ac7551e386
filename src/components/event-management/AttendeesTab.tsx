export default function AttendeesTab() {
  return null
}
