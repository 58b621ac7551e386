export default function ActivityLogTab() {
  return null
}
