import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query'
import { createQuerySerializer } from 'openapi-fetch'
import { useState } from 'react'
import { api, unwrapData } from '@/lib/api/client'
import { saveBlob, saveDownload, saveJson } from '@/lib/api/download'
import { showErrorToast } from '@/lib/api/queryClient'
import { convertFile, uploadFile } from '@/lib/api/upload'
import type { QueryOf, Schemas } from '@/types/schemas'

export type Member = Schemas['RosterMember']
type RosterQuery = QueryOf<'list_members'>
export type RosterFilters = Omit<QueryOf<'export_members'>, 'format'>
export type MemberRole = Schemas['MemberRoleSummary']
export type MemberPermission = MemberRole['permissions'][number]
export type ImportReport = Schemas['RosterImportReport']
export type ImportRow = Schemas['ImportRow']
export type RosterField = NonNullable<Schemas['ImportColumn']['field']>
/** The sheet and the column mapping. The server detects whichever is absent. */
export type ImportOptions = Omit<QueryOf<'import_roster'>, 'dry_run'>
export type RosterUpload = { file: File; options: ImportOptions }
export type CheckedFile = { file: File; report: ImportReport }
export type RosterUploadMutation = ReturnType<typeof useRosterUpload>

const ROSTER_PATH = '/api/admin/chapters/{chapter_id}/members'
const ROLES_PATH = '/api/admin/chapters/{chapter_id}/member-roles'
const ROLE_PATH = '/api/admin/chapters/{chapter_id}/member-roles/{role_id}'
const MAX_FILE_MEGABYTES = 10
const serializeQuery = createQuerySerializer()

function buildChapterParams(chapterId: number): { path: { chapter_id: number } } {
  return { path: { chapter_id: chapterId } }
}

function buildMemberParams(
  chapterId: number,
  memberId: number,
): { path: { chapter_id: number; member_id: number } } {
  return { path: { chapter_id: chapterId, member_id: memberId } }
}

export function useRoster(chapterId: number, query: RosterQuery) {
  return useQuery({
    queryKey: ['roster', chapterId, query],
    queryFn: () =>
      unwrapData(api.GET(ROSTER_PATH, { params: { ...buildChapterParams(chapterId), query } })),
    placeholderData: keepPreviousData,
  })
}

export function useAddMember(chapterId: number) {
  return useMutation({
    mutationFn: (body: Schemas['MemberDetailsRequest']) =>
      unwrapData(api.POST(ROSTER_PATH, { params: buildChapterParams(chapterId), body })),
  })
}

export function useEditMember(chapterId: number) {
  return useMutation({
    mutationFn: ({ id, ...body }: Schemas['UpdateMemberRequest'] & { id: number }) =>
      unwrapData(
        api.PUT(`${ROSTER_PATH}/{member_id}`, { params: buildMemberParams(chapterId, id), body }),
      ),
  })
}

export function useChangeMemberStatus(chapterId: number) {
  return useMutation({
    mutationFn: ({ id, ...body }: Schemas['MemberStatusRequest'] & { id: number }) =>
      unwrapData(
        api.PUT(`${ROSTER_PATH}/{member_id}/status`, {
          params: buildMemberParams(chapterId, id),
          body,
        }),
      ),
    onError: showErrorToast,
  })
}

export function useRemoveMember(chapterId: number) {
  return useMutation({
    mutationFn: ({ id, hasLeft }: { id: number; hasLeft: boolean }) =>
      unwrapData(
        api.DELETE(`${ROSTER_PATH}/{member_id}`, {
          params: { ...buildMemberParams(chapterId, id), query: { has_left: hasLeft } },
        }),
      ),
  })
}

export function useApproveJoinRequests(chapterId: number) {
  return useMutation({
    mutationFn: (memberIds: number[]) =>
      unwrapData(
        api.POST(`${ROSTER_PATH}/approve`, {
          params: buildChapterParams(chapterId),
          body: { member_ids: memberIds },
        }),
      ),
    onError: showErrorToast,
  })
}

export function useDeclineJoinRequests(chapterId: number) {
  return useMutation({
    mutationFn: (memberIds: number[]) =>
      unwrapData(
        api.POST(`${ROSTER_PATH}/decline`, {
          params: buildChapterParams(chapterId),
          body: { member_ids: memberIds },
        }),
      ),
  })
}

export function useExportRoster(chapter: Schemas['ManagedChapter'], filters: RosterFilters) {
  return useMutation({
    mutationFn: (format: 'csv' | 'xlsx') =>
      saveDownload(
        api.GET(`${ROSTER_PATH}/export`, {
          params: { ...buildChapterParams(chapter.id), query: { ...filters, format } },
          parseAs: 'blob',
        }),
        `${chapter.slug}-members.${format}`,
      ),
    meta: { isReadOnly: true },
    onError: showErrorToast,
  })
}

export function useExportMemberData(chapterId: number) {
  return useMutation({
    mutationFn: (id: number) =>
      unwrapData(
        api.GET(`${ROSTER_PATH}/{member_id}/data`, { params: buildMemberParams(chapterId, id) }),
      ),
    meta: { isReadOnly: true },
    onSuccess: (data, id) => saveJson(data, `member-${id}.json`),
    onError: showErrorToast,
  })
}

export function useMemberRoles(chapterId: number) {
  return useQuery({
    queryKey: ['member-roles', chapterId],
    queryFn: () => unwrapData(api.GET(ROLES_PATH, { params: { path: { chapter_id: chapterId } } })),
  })
}

export function useCreateMemberRole(chapterId: number) {
  return useMutation({
    mutationFn: (body: Schemas['MemberRoleCreate']) =>
      unwrapData(api.POST(ROLES_PATH, { params: { path: { chapter_id: chapterId } }, body })),
  })
}

export function useUpdateMemberRole(chapterId: number) {
  return useMutation({
    mutationFn: ({ id, ...body }: Schemas['MemberRoleUpdate'] & { id: number }) =>
      unwrapData(
        api.PUT(ROLE_PATH, { params: { path: { chapter_id: chapterId, role_id: id } }, body }),
      ),
  })
}

export function useDeleteMemberRole(chapterId: number) {
  return useMutation({
    mutationFn: (id: number) =>
      unwrapData(
        api.DELETE(ROLE_PATH, { params: { path: { chapter_id: chapterId, role_id: id } } }),
      ),
  })
}

/** Returns the options that reproduce report. */
export function getImportOptions(report: ImportReport): ImportOptions {
  const options: ImportOptions = { sheet_index: report.sheet_index }
  report.columns.forEach(({ field }, index) => {
    if (field) options[`${field}_column`] = index
  })
  return options
}

/** Returns an in-memory copy: a browser cannot upload a file again after it changes on disk. */
async function copyFile(file: File): Promise<File> {
  if (file.size > MAX_FILE_MEGABYTES * 1024 * 1024) {
    throw new Error(`This file is larger than the ${MAX_FILE_MEGABYTES} MB limit.`)
  }
  return new File([await file.arrayBuffer()], file.name)
}

/** A mutation that previews or imports a file, with the percentage of it that has been sent. */
export function useRosterUpload(chapterId: number, { isDryRun }: { isDryRun: boolean }) {
  const [percentage, setPercentage] = useState(0)
  const mutation = useMutation({
    meta: { isReadOnly: isDryRun },
    mutationFn: async (upload: RosterUpload): Promise<CheckedFile> => {
      setPercentage(0)
      const query = serializeQuery({ ...upload.options, dry_run: isDryRun })
      const url = `/api/admin/chapters/${chapterId}/members/import?${query}`
      const file = await copyFile(upload.file)
      const report = await uploadFile<ImportReport>(url, file, { onProgress: setPercentage })
      return { file, report }
    },
  })
  return { ...mutation, percentage }
}

export function useDownloadRejectedRows(chapterId: number, { file, report }: CheckedFile) {
  const options = getImportOptions(report)
  return useMutation({
    meta: { isReadOnly: true },
    onError: showErrorToast,
    mutationFn: async (format: 'csv' | 'xlsx') => {
      const query = serializeQuery({ ...options, format })
      const url = `/api/admin/chapters/${chapterId}/members/import/rejected-rows?${query}`
      saveBlob(await convertFile(url, file), `rejected-rows.${format}`)
    },
  })
}
