export default function PlatformOverviewTab() {
  return null
}
