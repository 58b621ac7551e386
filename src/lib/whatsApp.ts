/** Returns a link that opens WhatsApp with text typed. Without phone (E.164), the user picks a chat. */
export function buildWhatsAppUrl(text: string, phone = ''): string {
  return `https://wa.me/${phone.replace('+', '')}?text=${encodeURIComponent(text)}`
}
