export default function ConfirmJoinPage() {
  return null
}
