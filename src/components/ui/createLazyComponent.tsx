import { i18n } from '@lingui/core'
import { msg } from '@lingui/core/macro'
import { RefreshCw } from 'lucide-react'
// eslint-disable-next-line no-restricted-imports -- This is the one wrapper of lazy.
import { lazy, type ComponentType } from 'react'
import { Button } from './Button'

const FAILURE_TEXT = msg`Part of this page did not load. Reload the page`

const reloadPage = () => window.location.reload()

function ReloadButton() {
  return (
    <Button variant="secondary" onClick={reloadPage}>
      <RefreshCw aria-hidden /> {i18n._(FAILURE_TEXT)}
    </Button>
  )
}

/** The fallback of a control in the header, where the text does not fit. */
export function ReloadIconButton() {
  return (
    <Button
      variant="quiet"
      size="icon"
      aria-label={i18n._(FAILURE_TEXT)}
      title={i18n._(FAILURE_TEXT)}
      onClick={reloadPage}
    >
      <RefreshCw aria-hidden />
    </Button>
  )
}

/** Like React's lazy, but a failed download renders Fallback instead of unmounting the page. */
export function createLazyComponent<Props>(
  load: () => Promise<{ default: ComponentType<Props> }>,
  Fallback: ComponentType = ReloadButton,
) {
  return lazy(() => load().catch(() => ({ default: () => <Fallback /> })))
}
