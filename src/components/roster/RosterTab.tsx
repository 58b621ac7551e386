export default function RosterTab() {
  return null
}
