export default function NewsletterTab() {
  return null
}
