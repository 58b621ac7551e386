import { Panel } from '@/components/ui/Panel'

const COLUMNS = [
  ['Name', 'Needed, in any script. First name and surname may be two columns.'],
  ['E-mail or phone', 'At least one for each person. A number without a country code is Indian.'],
  ['Role', 'Optional. One of this chapter’s roles; otherwise the default role.'],
  ['Designation', 'Optional. Any text, such as “Ward lead”.'],
  ['Status', 'Optional. Active, pending or inactive; otherwise active.'],
  ['Joining date', 'Optional. Day first, such as 25/11/2026; otherwise today.'],
]

export function FileRequirements() {
  return (
    <Panel
      title="What the file needs"
      description="One row for each person. Titles, empty rows and other columns are left out."
      headingLevel="h3"
    >
      <dl className="grid gap-x-8 gap-y-4 text-sm sm:grid-cols-2 lg:grid-cols-3">
        {COLUMNS.map(([name, description]) => (
          <div key={name}>
            <dt className="font-semibold">{name}</dt>
            <dd className="mt-0.5 text-muted">{description}</dd>
          </div>
        ))}
      </dl>
    </Panel>
  )
}
