import { useQuery } from '@tanstack/react-query'
import { api, unwrapData } from './client'

/** Every chapter, active or not, as select options whose value is the id. For super admins. */
export function useManagedChapterOptions(): { value: number; label: string }[] {
  const { data: chapters = [] } = useQuery({
    queryKey: ['chapter-options'],
    queryFn: () => unwrapData(api.GET('/api/admin/chapters/options')),
  })
  return chapters.map((chapter) => ({ value: chapter.id, label: chapter.name }))
}
