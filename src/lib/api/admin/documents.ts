import { queryOptions, useMutation, useQueries, useQuery } from '@tanstack/react-query'
import { api, requireSuccess, unwrapData } from '@/lib/api/client'
import { saveDownload } from '@/lib/api/download'
import { showErrorToast } from '@/lib/api/queryClient'
import { uploadFile } from '@/lib/api/upload'
import type { Schemas } from '@/types/schemas'

export type FileSummary = Schemas['FileSummary']
export type FileReview = Schemas['FileReview']
export type Finding = Schemas['FileFinding']
export type Box = Schemas['Box']
/** A file, and the names that are findings in it. */
export type FileTarget = { chapterId: number; file: FileSummary; sensitiveTerms?: string[] }
type UploadRequest = { file: File; signal: AbortSignal; onProgress: (percentage: number) => void }

const DOCUMENTS_PATH = '/api/admin/chapters/{chapter_id}/documents'
const FILE_PATH = `${DOCUMENTS_PATH}/{file_id}` as const
// A file's bytes never change, and the server starts a process for each of these requests.
const FIXED_QUERY_OPTIONS = { staleTime: 'static', gcTime: 60_000 } as const

function buildParams({ chapterId, file }: FileTarget) {
  return { path: { chapter_id: chapterId, file_id: file.id } }
}

function buildTermsRequest(target: FileTarget) {
  return { params: buildParams(target), body: { sensitive_terms: target.sensitiveTerms ?? [] } }
}

function buildReviewQuery(target: FileTarget) {
  const request = buildTermsRequest(target)
  return queryOptions({
    queryKey: ['file-review', request],
    queryFn: () => unwrapData(api.POST(`${FILE_PATH}/review`, request)),
  })
}

export function useFileReview(target: FileTarget) {
  return useQuery(buildReviewQuery(target))
}

export function useFileReviews(targets: FileTarget[]) {
  return useQueries({ queries: targets.map(buildReviewQuery) })
}

export function useRedactionSuggestions(target: FileTarget) {
  const request = buildTermsRequest(target)
  return useQuery({
    queryKey: ['redaction-suggestions', request],
    queryFn: () => unwrapData(api.POST(`${FILE_PATH}/redaction-suggestions`, request)),
    ...FIXED_QUERY_OPTIONS,
  })
}

/** The page as a data URL: an img element cannot send the token, and the CSP forbids blob URLs. */
export function usePageImage(target: FileTarget, number: number) {
  const path = { ...buildParams(target).path, number }
  return useQuery({
    queryKey: ['managed-page-image', path],
    queryFn: async () => {
      const call = api.GET(`${FILE_PATH}/pages/{number}`, { params: { path }, parseAs: 'blob' })
      return readDataUrl((await requireSuccess(call)).body)
    },
    ...FIXED_QUERY_OPTIONS,
  })
}

function readDataUrl(blob: Blob): Promise<string> {
  return new Promise((resolve, reject) => {
    const reader = new FileReader()
    reader.onload = () => resolve(reader.result as string)
    reader.onerror = () => reject(reader.error)
    reader.readAsDataURL(blob)
  })
}

export function useUploadFile(chapterId: number) {
  return useMutation({
    mutationFn: ({ file, ...options }: UploadRequest) =>
      uploadFile<FileSummary>(`/api/admin/chapters/${chapterId}/files`, file, options),
  })
}

export function useDownloadFile(target: FileTarget) {
  const params = buildParams(target)
  return useMutation({
    mutationFn: () =>
      saveDownload(api.GET(FILE_PATH, { params, parseAs: 'blob' }), target.file.name),
    onError: showErrorToast,
    meta: { isReadOnly: true },
  })
}

export function useConfirmFinding(target: FileTarget) {
  const { params, body } = buildTermsRequest(target)
  return useMutation({
    mutationFn: (confirmation: { finding_key: string; is_confirmed: boolean }) =>
      unwrapData(
        api.PUT(`${FILE_PATH}/confirmation`, { params, body: { ...body, ...confirmation } }),
      ),
    onError: showErrorToast,
  })
}

export function useUpdateFileDetails(target: FileTarget) {
  return useMutation({
    mutationFn: (body: Schemas['FileDetailsRequest']) =>
      unwrapData(api.PUT(FILE_PATH, { params: buildParams(target), body })),
  })
}

export function useCleanFile(target: FileTarget) {
  return useMutation({
    mutationFn: () =>
      unwrapData(api.POST(`${FILE_PATH}/cleaned-copies`, { params: buildParams(target) })),
    onError: showErrorToast,
  })
}

export function useRedactFile(target: FileTarget) {
  return useMutation({
    mutationFn: (body: Schemas['RedactionRequest']) =>
      unwrapData(api.POST(`${FILE_PATH}/redacted-copies`, { params: buildParams(target), body })),
  })
}

export function useCombinePhotos(chapter_id: number) {
  return useMutation({
    mutationFn: (body: Schemas['CombinationRequest']) =>
      unwrapData(
        api.POST(`${DOCUMENTS_PATH}/combinations`, { params: { path: { chapter_id } }, body }),
      ),
  })
}

export function useEraseOriginals(target: FileTarget) {
  return useMutation({
    mutationFn: () =>
      unwrapData(api.DELETE(`${FILE_PATH}/originals`, { params: buildParams(target) })),
  })
}
