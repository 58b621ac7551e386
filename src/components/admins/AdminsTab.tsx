export default function AdminsTab() {
  return null
}
