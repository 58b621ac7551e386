import { NavLink } from 'react-router-dom'
import { PageHeader } from '@/components/layout/PageHeader'

const LINKS = [
  { label: 'Guide', path: '/rti' },
  { label: 'Write a letter', path: '/rti/letter' },
  { label: 'Deadlines', path: '/rti/deadlines' },
  { label: 'Published requests', path: '/rti/requests' },
  { label: 'Scoreboard', path: '/rti/scoreboard' },
]

export function RtiHeader(props: { title: string; description: string }) {
  return (
    <>
      <PageHeader label="Right to Information" {...props} />
      <nav aria-label="Right to Information" className="border-b print:hidden">
        <div className="site-container flex flex-wrap">
          {LINKS.map(({ label, path }) => (
            <NavLink
              key={path}
              to={path}
              end
              className="border-b-3 border-transparent px-2.5 pt-3 pb-2.5 text-sm font-semibold text-deep hover:bg-panel aria-[current=page]:border-action aria-[current=page]:bg-selected sm:px-4"
            >
              {label}
            </NavLink>
          ))}
        </div>
      </nav>
    </>
  )
}
