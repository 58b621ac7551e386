export default function AdminRolesTab() {
  return null
}
