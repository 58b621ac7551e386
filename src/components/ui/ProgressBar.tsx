/** Without percentage, it shows work of unknown length. */
export function ProgressBar({ label, percentage }: { label: string; percentage?: number }) {
  return (
    <div className="min-w-0 flex-1">
      <div className="mb-1.5 flex justify-between gap-3 text-sm">
        <span className="truncate">{label}</span>
        {percentage !== undefined && (
          <span className="font-semibold tabular-nums">{percentage}%</span>
        )}
      </div>
      <div role="progressbar" aria-label={label} aria-valuenow={percentage} className="bg-line">
        {percentage === undefined ? (
          <div className="h-2 bg-action motion-safe:animate-pulse" />
        ) : (
          <div className="h-2 bg-action" style={{ width: `${percentage}%` }} />
        )}
      </div>
    </div>
  )
}
