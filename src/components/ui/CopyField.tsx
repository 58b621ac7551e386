import { i18n } from '@lingui/core'
import { msg } from '@lingui/core/macro'
import { Copy } from 'lucide-react'
import { useId } from 'react'
import { copyText } from '@/lib/sharing'
import { Button } from './Button'
import { TextArea } from './controls'

const TEXTS_BY_KIND = {
  link: { action: msg`Copy link`, success: msg`Copied the link` },
  citation: { action: msg`Copy citation`, success: msg`Copied the citation` },
}

type CopyFieldProps = { label: string; url: string; kind?: keyof typeof TEXTS_BY_KIND }

/** A read-only URL, alone or in a citation, with a button that copies it. */
export function CopyField({ label, url, kind = 'link' }: CopyFieldProps) {
  const id = useId()
  const { action, success } = TEXTS_BY_KIND[kind]

  return (
    <>
      <div>
        <label htmlFor={id} className="mb-1.5 block text-sm font-semibold">
          {label}
        </label>
        <TextArea
          id={id}
          readOnly
          rows={kind === 'link' ? 3 : 7}
          value={url}
          className="resize-none bg-panel wrap-anywhere"
          onFocus={(event) => event.target.select()}
        />
      </div>
      <Button className="self-start" onClick={() => copyText(url, i18n._(success))}>
        <Copy aria-hidden /> {i18n._(action)}
      </Button>
    </>
  )
}
