import { ActionButton } from '@/components/ui/ActionButton'
import { useConfirmFinding, type FileTarget, type Finding } from '@/lib/api/admin/documents'
import { cn } from '@/lib/cn'
import { formatNumber } from '@/lib/format'
import { FINDING_LABELS, formatPageNumbers } from './findings'

export function FindingList({ target, findings }: { target: FileTarget; findings: Finding[] }) {
  const confirm = useConfirmFinding(target)
  return (
    <ul aria-label="Findings" className="flex flex-col gap-2 empty:hidden">
      {findings.map((finding) => {
        const { key, kind, count, examples, is_confirmed: isConfirmed } = finding
        const facts = [
          finding.location,
          formatPageNumbers(finding.page_numbers),
          count > Math.max(1, finding.page_numbers.length) && `${formatNumber(count)} found`,
        ]
        return (
          <li
            key={key}
            aria-label={FINDING_LABELS[kind]}
            className={cn(
              'border-l-4 p-3 wrap-anywhere',
              isConfirmed ? 'border-control bg-panel' : 'border-accent bg-warning-pale',
            )}
          >
            <p className="font-semibold">{FINDING_LABELS[kind]}</p>
            <p className="text-muted">{facts.filter(Boolean).join(' · ')}</p>
            <p>{examples.join('; ')}</p>
            {kind === 'picture' && !isConfirmed && (
              <p>Look for names, addresses, numbers, signatures and faces.</p>
            )}
            <div className="mt-2 flex flex-wrap items-center justify-between gap-2">
              {isConfirmed && <span className="font-medium text-success">Confirmed as public</span>}
              <ActionButton
                variant="secondary"
                size="small"
                onClick={() => confirm.mutate({ finding_key: key, is_confirmed: !isConfirmed })}
              >
                {isConfirmed ? 'Undo' : 'Confirm it may be public'}
              </ActionButton>
            </div>
          </li>
        )
      })}
    </ul>
  )
}
