export default function RosterImportTab() {
  return null
}
