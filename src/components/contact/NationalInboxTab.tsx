export default function NationalInboxTab() {
  return null
}
