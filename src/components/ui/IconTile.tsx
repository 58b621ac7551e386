import type { LucideIcon } from 'lucide-react'

export function IconTile({ icon: Icon }: { icon: LucideIcon }) {
  return (
    <span className="grid size-11 shrink-0 place-items-center bg-selected text-action">
      <Icon aria-hidden size={22} />
    </span>
  )
}
