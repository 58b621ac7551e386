import { useMutation, useQuery } from '@tanstack/react-query'
import { isNationalOffice } from '@/lib/nationalOffice'
import type { Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'
import { useLinkPreview } from './useLinkPreview'

export type Chapter = Schemas['PublicChapter']

export function useChapters() {
  return useQuery({ queryKey: ['chapters'], queryFn: () => unwrapData(api.GET('/api/chapters')) })
}

/** One chapter: from the directory once that has loaded, and until then by a read of its own. */
export function useChapter(slug: string): Chapter | undefined {
  const { data: chapters } = useChapters()
  const { data: chapter } = useQuery({
    queryKey: ['chapter', slug],
    queryFn: () => unwrapData(api.GET('/api/chapters/{slug}', { params: { path: { slug } } })),
    enabled: !chapters && !isNationalOffice(slug),
  })
  return chapters ? chapters.find((candidate) => candidate.slug === slug) : chapter
}

export function useChapterNames() {
  return useQuery({
    queryKey: ['chapter-names'],
    queryFn: () => unwrapData(api.GET('/api/chapter-names')),
  })
}

/** The active chapters as select options whose value is the slug. */
export function useChapterOptions(): { value: string; label: string }[] {
  const { data: chapters = [] } = useChapterNames()
  return chapters.map((chapter) => ({ value: chapter.slug, label: chapter.name }))
}

export function useSubmitApplication() {
  return useMutation({
    mutationFn: (body: Schemas['ChapterApplicationForm']) =>
      unwrapData(api.POST('/api/chapter-applications', { body })),
  })
}

export function useApplicationPreview() {
  return useLinkPreview('chapter_application', (code) =>
    unwrapData(api.POST('/api/chapter-applications/preview', { body: { code } })),
  )
}

export function useConfirmApplication() {
  return useMutation({
    mutationFn: (body: Schemas['ConfirmationRequest']) =>
      unwrapData(api.POST('/api/chapter-applications/confirm', { body })),
  })
}
