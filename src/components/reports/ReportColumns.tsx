import type { ReactNode } from 'react'

/** The text, with its files and history beside it on a wide screen and below it otherwise. */
export function ReportColumns({ text, children }: { text: ReactNode; children: ReactNode }) {
  return (
    <div className="grid grid-cols-1 gap-10 lg:grid-cols-[minmax(0,1fr)_24rem] print:block">
      {text}
      <div className="flex min-w-0 flex-col gap-6 print:mt-8">{children}</div>
    </div>
  )
}
