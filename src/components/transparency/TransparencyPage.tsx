export default function TransparencyPage() {
  return null
}
