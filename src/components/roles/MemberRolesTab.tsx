export default function MemberRolesTab() {
  return null
}
