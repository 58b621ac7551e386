export default function StartChapterPage() {
  return null
}
