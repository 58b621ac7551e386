/** Formats a snake_case identifier as a label: "member_role" becomes "Member role". */
export function formatIdentifier(identifier: string): string {
  return identifier.charAt(0).toUpperCase() + identifier.slice(1).replaceAll('_', ' ')
}
