export default function CodeOfConductPage() {
  return null
}
