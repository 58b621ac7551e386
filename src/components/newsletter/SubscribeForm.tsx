export function SubscribeForm() {
  return null
}
