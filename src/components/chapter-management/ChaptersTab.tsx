export default function ChaptersTab() {
  return null
}
