import { Eye, EyeOff } from 'lucide-react'
import { useState } from 'react'
import { useWatch } from 'react-hook-form'
import { Button } from './Button'
import { TextAreaField } from './fields'
import { MarkdownPreview } from './MarkdownPreview'

const HINT = 'Markdown works: ## heading, **bold**, - list, [link](https://…) and | tables |.'

export function MarkdownField(props: { name: string; label: string; rows?: number }) {
  const [isPreviewShown, setIsPreviewShown] = useState(false)
  return (
    <div className="flex flex-col gap-3">
      <TextAreaField rows={10} hint={HINT} {...props} />
      <Button
        variant="secondary"
        size="small"
        className="self-start"
        aria-expanded={isPreviewShown}
        onClick={() => setIsPreviewShown(!isPreviewShown)}
      >
        {isPreviewShown ? <EyeOff aria-hidden /> : <Eye aria-hidden />} Preview
      </Button>
      {isPreviewShown && <FieldPreview name={props.name} />}
    </div>
  )
}

function FieldPreview({ name }: { name: string }) {
  const source: string = useWatch({ name })
  return <MarkdownPreview source={source} />
}
