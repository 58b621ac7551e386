import { keepPreviousData, useQuery } from '@tanstack/react-query'
import type { QueryOf, Schemas } from '@/types/schemas'
import { api, unwrapData } from './client'

export type PublicFile = Schemas['FileSummary']
export type TableView = Schemas['TableView']
export type TableQuery = NonNullable<QueryOf<'get_file_table'>>

/** With chapterId, the file is read as that chapter's admin, and can be private. */
export type TableSource = { fileId: number; chapterId?: number }

export function useFileTable({ fileId, chapterId }: TableSource, query: TableQuery) {
  const path = { file_id: fileId }
  return useQuery({
    queryKey: ['file-table', fileId, chapterId, query],
    queryFn: () =>
      unwrapData(
        chapterId
          ? api.GET('/api/admin/chapters/{chapter_id}/documents/{file_id}/table', {
              params: { path: { ...path, chapter_id: chapterId }, query },
            })
          : api.GET('/api/files/{file_id}/table', { params: { path, query } }),
      ),
    placeholderData: keepPreviousData,
  })
}
