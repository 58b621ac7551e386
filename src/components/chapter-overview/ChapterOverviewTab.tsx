export default function ChapterOverviewTab() {
  return null
}
