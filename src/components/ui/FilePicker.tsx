import { Upload } from 'lucide-react'
import { useRef } from 'react'
import { Button, type ButtonProps } from './Button'

type FilePickerProps = Pick<ButtonProps, 'variant' | 'size' | 'disabled'> & {
  label: string
  accept?: string
  isMultiple?: boolean
  onPick: (file: File, ...otherFiles: File[]) => void
}

export function FilePicker({ label, accept, isMultiple, onPick, ...buttonProps }: FilePickerProps) {
  const inputRef = useRef<HTMLInputElement>(null)
  return (
    <>
      <Button variant="secondary" {...buttonProps} onClick={() => inputRef.current?.click()}>
        <Upload aria-hidden /> {label}
      </Button>
      <input
        ref={inputRef}
        hidden
        type="file"
        accept={accept}
        multiple={isMultiple}
        onChange={(event) => {
          const [file, ...otherFiles] = event.target.files ?? []
          // Clearing the value lets the same file be picked again.
          event.target.value = ''
          if (file) onPick(file, ...otherFiles)
        }}
      />
    </>
  )
}
