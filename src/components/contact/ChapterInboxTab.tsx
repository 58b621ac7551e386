export default function ChapterInboxTab() {
  return null
}
