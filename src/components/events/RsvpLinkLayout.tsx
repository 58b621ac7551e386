import type { ComponentProps, ReactNode } from 'react'
import { Link } from 'react-router-dom'
import { FormPage } from '@/components/layout/FormPage'
import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { Button } from '@/components/ui/Button'
import { Notice } from '@/components/ui/Notice'
import { QueryResult } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { hasStatus } from '@/lib/api/errors'
import { useLinkedEvent, type RsvpLinkPurpose } from '@/lib/api/events'
import { useLinkCode } from '@/lib/useLinkCode'
import { ClosedEventNotice } from './ClosedEventNotice'
import { EventCard } from './EventCard'

type RsvpLinkLayoutProps<Result> = Omit<
  ComponentProps<typeof LinkActionPage<Result>>,
  'label' | 'aside'
> & { purpose: RsvpLinkPurpose; invalidLinkText: string }

/** A LinkActionPage that shows the link's event, and has no button if the action cannot succeed. */
export function RsvpLinkLayout<Result>(props: RsvpLinkLayoutProps<Result>) {
  const { purpose, invalidLinkText, children, ...pageProps } = props
  const eventQuery = useLinkedEvent(purpose, useLinkCode())

  if (hasStatus(eventQuery.error, 400)) {
    return (
      <UnavailableAction title={pageProps.title}>
        <Notice tone="warning" title="This link no longer works">
          {invalidLinkText}
        </Notice>
      </UnavailableAction>
    )
  }
  if (eventQuery.data && eventQuery.data.status !== 'upcoming') {
    return (
      <UnavailableAction title={pageProps.title}>
        <ClosedEventNotice event={eventQuery.data} />
        <h2 className="sr-only">The event</h2>
        <EventCard event={eventQuery.data} />
      </UnavailableAction>
    )
  }
  return (
    <LinkActionPage label="RSVP" {...pageProps}>
      {children}
      <div className="grid min-h-44 grid-cols-1 gap-4">
        <h2 className="sr-only">The event</h2>
        <QueryResult query={eventQuery} skeleton={<Skeleton className="h-44" />}>
          {(event) => (
            <>
              <ClosedEventNotice event={event} />
              <EventCard event={event} />
            </>
          )}
        </QueryResult>
      </div>
    </LinkActionPage>
  )
}

function UnavailableAction({ title, children }: { title: string; children: ReactNode }) {
  return (
    <FormPage label="RSVP" title={title}>
      {children}
      <Button asChild className="self-start">
        <Link to="/events">See upcoming events</Link>
      </Button>
    </FormPage>
  )
}
