import { Notice } from './Notice'

export function RestoredDraftNotice({ onDiscard }: { onDiscard: () => void }) {
  return (
    <Notice title="Your unsaved changes were restored">
      This browser kept them from your last visit.{' '}
      <button type="button" className="text-link" onClick={onDiscard}>
        Discard them
      </button>
    </Notice>
  )
}
