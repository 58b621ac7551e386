import { SpreadsheetImport } from '@/components/layout/import/SpreadsheetImport'
import type { ImportField } from '@/components/layout/import/types'
import { getEntryLabels } from '@/components/rti/labels'
import type { Column } from '@/components/ui/DataTable'
import { Section } from '@/components/ui/Section'
import { formatDate } from '@/lib/format'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import type { Schemas } from '@/types/schemas'
import { EditorPage } from './EditorPage'

function listFields(): ImportField[] {
  return [
    { field: 'subject', label: 'Subject' },
    { field: 'questions', label: 'Questions' },
    { field: 'authority', label: 'Authority' },
    { field: 'place', label: 'Authority’s place' },
    { field: 'level', label: 'Central or state' },
    { field: 'registration_number', label: 'Registration number' },
    { field: 'ward', label: 'Ward' },
    { field: 'owner', label: 'Owner' },
    ...Object.entries(getEntryLabels()).map(([field, label]) =>
      field === 'note' ? { field, label } : { field, label: `Date: ${label}`, isDate: true },
    ),
    { field: 'outcome', label: 'Outcome of the reply' },
    { field: 'clause', label: 'Clause cited' },
    { field: 'is_life_or_liberty', label: 'Life or liberty' },
    { field: 'is_via_assistant_officer', label: 'Through an assistant officer' },
    { field: 'applicant_name', label: 'Applicant' },
    { field: 'applicant_address', label: 'Applicant’s address' },
    { field: 'applicant_email', label: 'Applicant’s e-mail' },
    { field: 'applicant_phone', label: 'Applicant’s phone' },
  ]
}

const REQUIREMENTS: [string, string][] = [
  ['Subject', 'Needed. One row for each request.'],
  ['Authority', 'Needed. One that is not listed is added, in your city unless a place is given.'],
  ['Dates', 'Optional. A column each for filing, the reply, the appeals and so on: 25/11/2026.'],
  ['Outcome', 'Optional. Full, partial, refused or not held. Without it, the appeal stays open.'],
  ['The rest', 'Optional. Questions, number, ward, owner, applicant and notes.'],
]

const VALUE_COLUMNS: Column<Schemas['RtiImportRow']>[] = [
  { header: 'Authority', renderCell: (row) => row.authority },
  {
    header: 'Filed',
    isDate: true,
    renderCell: (row) => (row.filed_on ? formatDate(row.filed_on) : 'Not filed'),
  },
  { header: 'Entries', isNumeric: true, renderCell: (row) => row.entry_count },
]

export default function RtiImportTab() {
  const { chapter, basePath } = useChapterDashboard()
  return (
    <EditorPage>
      <Section
        title="Import RTI requests"
        description="Bring in the register that you keep in a spreadsheet. You see a preview first, and nothing is published."
      >
        <SpreadsheetImport
          requirements={REQUIREMENTS}
          definition={{
            target: { path: '/api/admin/chapters/{chapter_id}/rti/import', chapterId: chapter.id },
            fields: listFields(),
            recordNoun: 'request',
            getRowTitle: (row) => row.subject,
            valueColumns: VALUE_COLUMNS,
            listLink: { path: `${basePath}/rti`, label: 'See the requests' },
          }}
        />
      </Section>
    </EditorPage>
  )
}
