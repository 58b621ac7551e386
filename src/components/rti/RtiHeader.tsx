import { i18n } from '@lingui/core'
import { msg, t } from '@lingui/core/macro'
import { NavLink } from 'react-router-dom'
import { PageHeader } from '@/components/layout/PageHeader'
import { getLanguage } from '@/lib/language'
import { localizePath } from '@/lib/languagePaths'

const LINKS = [
  { label: msg`Guide`, path: '/rti' },
  { label: msg`Write a letter`, path: '/rti/letter' },
  { label: msg`Deadlines`, path: '/rti/deadlines' },
  { label: msg`Published requests`, path: '/rti/requests' },
  { label: msg`Scoreboard`, path: '/rti/scoreboard' },
]

export function RtiHeader(props: { title: string; description: string }) {
  return (
    <>
      <PageHeader label={t`Right to Information`} {...props} />
      <nav aria-label={t`Right to Information`} className="border-b print:hidden">
        <div className="site-container flex flex-wrap">
          {LINKS.map(({ label, path }) => (
            <NavLink
              key={path}
              to={localizePath(path, getLanguage())}
              end
              className="border-b-3 border-transparent px-2.5 pt-3 pb-2.5 text-sm font-semibold text-deep hover:bg-panel aria-[current=page]:border-action aria-[current=page]:bg-selected sm:px-4"
            >
              {i18n._(label)}
            </NavLink>
          ))}
        </div>
      </nav>
    </>
  )
}
