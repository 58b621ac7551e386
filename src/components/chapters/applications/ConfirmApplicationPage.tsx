import { Link } from 'react-router-dom'
import { LinkActionPage } from '@/components/layout/LinkActionPage'
import { Notice } from '@/components/ui/Notice'
import { useConfirmApplication } from '@/lib/api/chapters'

export default function ConfirmApplicationPage() {
  const confirmApplication = useConfirmApplication()
  return (
    <LinkActionPage
      label="Take part"
      title="Confirm your application"
      actionLabel="Confirm application"
      onAction={confirmApplication.mutateAsync}
      renderResult={({ city }) => (
        <Notice tone="success" title="Your application is with the national team">
          Thank you for offering to start a chapter in {city}. We will e-mail you the decision.
        </Notice>
      )}
      aside={
        <>
          <h2>Link not working?</h2>
          <p>
            A link works once, for three days. If it has expired,{' '}
            <Link to="/start-chapter">send the application again</Link>.
          </p>
        </>
      }
    >
      <p>Confirm that this address is yours, and your application goes to the national team.</p>
    </LinkActionPage>
  )
}
