import { Trans } from '@lingui/react/macro'
import { Button } from '@/components/ui/Button'
import { Link } from '@/components/ui/Link'
import { StartChapterButton } from './StartChapterButton'

export function StartChapterBanner() {
  return (
    <section className="flex flex-wrap items-center justify-between gap-x-10 gap-y-5 border border-l-4 border-l-accent bg-panel p-5 md:p-8">
      <div>
        <h2 className="text-2xl">
          <Trans>Don't see your city?</Trans>
        </h2>
        <p className="mt-2 max-w-2xl text-muted">
          <Trans>
            A chapter starts with one person and a few neighbours. Tell us where you are, and we
            will help you set it up.
          </Trans>
        </p>
      </div>
      <div className="flex flex-wrap gap-2">
        <StartChapterButton />
        <Button asChild variant="secondary">
          <Link to="/how-it-works">
            <Trans>Learn More</Trans>
          </Link>
        </Button>
      </div>
    </section>
  )
}
