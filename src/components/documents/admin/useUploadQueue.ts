import { useEffect, useRef, useState } from 'react'
import { useUploadFile, type FileSummary } from '@/lib/api/admin/documents'
import { checkFileSize } from '@/lib/api/upload'

export const MAX_FILE_COUNT = 20
export const MAX_FILE_MEGABYTES = 25

type Progress = { fileName: string; number: number; count: number; percentage: number }
type Failure = { fileName: string; message: string }

/** Uploads files one after another. A file that fails does not stop the others. */
export function useUploadQueue(chapterId: number, onUpload: (file: FileSummary) => void) {
  const upload = useUploadFile(chapterId)
  const [progress, setProgress] = useState<Progress>()
  const [failures, setFailures] = useState<Failure[]>([])
  const controllerRef = useRef<AbortController>(undefined)
  const cancelUploads = () => controllerRef.current?.abort()

  useEffect(() => () => controllerRef.current?.abort(), [])

  async function uploadFiles(files: File[], attachedCount: number): Promise<void> {
    const { signal } = (controllerRef.current = new AbortController())
    let freeCount = MAX_FILE_COUNT - attachedCount
    setFailures([])
    for (const [index, file] of files.entries()) {
      const onProgress = (percentage: number) =>
        setProgress({ fileName: file.name, number: index + 1, count: files.length, percentage })
      try {
        checkLimits(file, freeCount)
        onProgress(0)
        onUpload(await upload.mutateAsync({ file, signal, onProgress }))
        freeCount--
      } catch (error) {
        if (signal.aborted) break
        const failure = { fileName: file.name, message: (error as Error).message }
        setFailures((earlierFailures) => [...earlierFailures, failure])
      }
    }
    setProgress(undefined)
  }

  return { progress, failures, uploadFiles, cancelUploads }
}

function checkLimits(file: File, freeCount: number): void {
  if (freeCount <= 0) throw new Error(`No more than ${MAX_FILE_COUNT} files can be attached.`)
  checkFileSize(file, MAX_FILE_MEGABYTES)
}
