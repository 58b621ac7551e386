import { DataTable, type Column } from '@/components/ui/DataTable'
import { Link } from '@/components/ui/Link'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { useManagedPages, type ManagedPage } from '@/lib/api/admin/pages'
import { describeChange } from './lastChange'

const COLUMNS: Column<ManagedPage>[] = [
  {
    header: 'Page',
    renderCell: ({ slug, title }) => (
      <Link to={`/admin/dashboard/pages/${slug}`} className="text-link">
        {title}
      </Link>
    ),
  },
  { header: 'Address', renderCell: ({ slug }) => `/${slug}` },
  { header: 'Last change', renderCell: describeChange },
]

export default function PagesTab() {
  const pagesQuery = useManagedPages()
  return (
    <Section title="Pages" description="Choose a page to edit it. Every earlier version is kept.">
      <QueryResult query={pagesQuery}>
        {(pages) => (
          <DataTable
            caption="Pages"
            columns={COLUMNS}
            rows={pages}
            getRowKey={({ slug }) => slug}
          />
        )}
      </QueryResult>
    </Section>
  )
}
