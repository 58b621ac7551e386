import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Search } from 'lucide-react'
import { Form } from 'react-router-dom'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { getLanguage } from '@/lib/language'
import { localizePath } from '@/lib/languagePaths'
import streetUrl from './street.svg'

export function Hero() {
  return (
    <section className="overflow-hidden bg-band text-white">
      <div className="site-container grid grid-cols-1 items-end gap-x-6 lg:grid-cols-[minmax(0,35rem)_1fr]">
        <div className="pt-9 pb-6 lg:py-16">
          <p className="caption flex items-center gap-3 before:h-0.5 before:w-8 before:bg-accent">
            {t`City by city, across India`}
          </p>
          <h1 className="mt-4 text-[clamp(2rem,4.2vw,3.5rem)] leading-display">
            <Trans>
              See how your city <br />
              spends your money
            </Trans>
          </h1>
          <p className="mt-4 max-w-lg sm:text-lg">
            {t`We are volunteers who read public records, ask questions and publish what we find.`}
          </p>
          <Form
            action={localizePath('/chapters', getLanguage())}
            role="search"
            className="relative mt-6 flex bg-white p-0.5"
          >
            <Search aria-hidden size={20} className="absolute top-4.5 left-4 text-muted" />
            <input
              type="search"
              name="search"
              aria-label={t`Search for your city`}
              placeholder={t`Search for your city`}
              className="h-13 w-full min-w-0 pr-2 pl-12 text-strong placeholder:text-muted"
            />
            <Button type="submit" className="border-deep bg-deep sm:px-7">
              {t`Search`}
            </Button>
          </Form>
          <div className="mt-4 flex flex-wrap gap-3">
            <Button asChild variant="accent">
              <Link to="/join">{t`Join a Chapter`}</Link>
            </Button>
            <Button asChild variant="inverse">
              <Link to="/start-chapter">{t`Start a Chapter`}</Link>
            </Button>
            <Link to="/rti" className="py-3 text-sm font-semibold underline">
              {t`Ask for a public record`}
            </Link>
          </div>
        </div>
        <svg
          aria-hidden
          viewBox="0 20 800 430"
          className="mx-auto w-full max-w-xl lg:w-[106%] lg:max-w-none"
        >
          <use href={`${streetUrl}#street`} />
        </svg>
      </div>
    </section>
  )
}
