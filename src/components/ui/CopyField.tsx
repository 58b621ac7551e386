import { Copy } from 'lucide-react'
import { useId } from 'react'
import { toast } from 'sonner'
import { Button } from './Button'
import { TextArea } from './controls'

/** A read-only URL with a button that copies it. */
export function CopyField({ label, url }: { label: string; url: string }) {
  const id = useId()

  async function copyUrl(): Promise<void> {
    try {
      await navigator.clipboard.writeText(url)
      toast.success('Copied the link')
    } catch {
      toast.error('The browser did not allow copying. Select the link and copy it yourself.')
    }
  }

  return (
    <>
      <div>
        <label htmlFor={id} className="mb-1.5 block text-sm font-semibold">
          {label}
        </label>
        <TextArea
          id={id}
          readOnly
          rows={3}
          value={url}
          className="resize-none bg-panel break-all"
          onFocus={(event) => event.target.select()}
        />
      </div>
      <Button className="self-start" onClick={copyUrl}>
        <Copy aria-hidden /> Copy link
      </Button>
    </>
  )
}
