import type { ReactNode } from 'react'

type SettingRowProps = { title: string; badge?: ReactNode; actions: ReactNode; children: ReactNode }

export function SettingRow({ title, badge, actions, children }: SettingRowProps) {
  return (
    <section className="flex flex-wrap items-center gap-x-6 gap-y-3 py-5 first:pt-0 last:pb-0">
      <div className="min-w-0 flex-[1_1_18rem]">
        <div className="flex items-center gap-2">
          <h3>{title}</h3>
          {badge}
        </div>
        <div className="mt-1 text-sm leading-6 wrap-anywhere text-muted">{children}</div>
      </div>
      <div className="flex flex-wrap gap-2 empty:hidden">{actions}</div>
    </section>
  )
}
