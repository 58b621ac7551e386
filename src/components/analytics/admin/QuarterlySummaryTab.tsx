import { Printer } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { SelectFilter } from '@/components/ui/filters'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { useQuarterlySummary } from '@/lib/api/admin/chapterHealth'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { QuarterlySheet } from './QuarterlySheet'

const FIRST_YEAR = 2000
const QUARTER_OPTIONS = [
  { value: '1', label: 'Jan to Mar' },
  { value: '2', label: 'Apr to Jun' },
  { value: '3', label: 'Jul to Sep' },
  { value: '4', label: 'Oct to Dec' },
]

function getCurrentQuarter(): { year: string; quarter: string } {
  const [month, year] = new Date()
    .toLocaleDateString('en-GB', { timeZone: 'Asia/Kolkata', month: 'numeric', year: 'numeric' })
    .split('/')
  return { year: String(year), quarter: String(Math.ceil(Number(month) / 3)) }
}

export default function QuarterlySummaryTab() {
  const { chapter } = useChapterDashboard()
  const currentQuarter = getCurrentQuarter()
  const currentYear = Number(currentQuarter.year)
  const years = Array.from({ length: currentYear - FIRST_YEAR + 1 }, (_, index) =>
    String(currentYear - index),
  )
  const { filters, setFilters } = useUrlFilters(currentQuarter, {
    year: years,
    quarter: QUARTER_OPTIONS.map(({ value }) => value),
  })
  const summaryQuery = useQuarterlySummary(chapter.id, {
    year: Number(filters.year),
    quarter: Number(filters.quarter),
  })

  return (
    <Section
      title="Quarterly summary"
      actions={
        <Button disabled={!summaryQuery.data} onClick={() => window.print()}>
          <Printer aria-hidden /> Print
        </Button>
      }
    >
      <div className="flex max-w-md gap-3 print:hidden">
        <SelectFilter
          label="Quarter"
          options={QUARTER_OPTIONS}
          value={filters.quarter}
          onChange={(quarter) => setFilters({ quarter })}
        />
        <SelectFilter
          label="Year"
          options={years.map((year) => ({ value: year, label: year }))}
          value={filters.year}
          onChange={(year) => setFilters({ year })}
        />
      </div>
      <QueryResult query={summaryQuery}>
        {(summary) => <QuarterlySheet chapterName={chapter.name} summary={summary} />}
      </QueryResult>
    </Section>
  )
}
