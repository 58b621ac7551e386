export default function ConfirmApplicationPage() {
  return null
}
