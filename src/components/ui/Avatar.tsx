/** Returns the first letter of the first and last words, in any script. */
function getInitials(name: string): string {
  const letters = name.match(/(?<=^|\s)\p{L}/gu) ?? []
  return (letters.length > 1 ? [letters[0], letters.at(-1)] : letters).join('').toUpperCase()
}

export function Avatar({ name }: { name: string }) {
  return (
    <span
      aria-hidden
      className="grid size-9 shrink-0 place-items-center bg-deep font-heading text-sm font-bold text-white"
    >
      {getInitials(name)}
    </span>
  )
}
