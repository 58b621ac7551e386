export default function ChapterSettingsTab() {
  return null
}
