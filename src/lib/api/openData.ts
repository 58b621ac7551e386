import { t } from '@lingui/core/macro'
import { useQuery } from '@tanstack/react-query'
import { api } from './client'

export const OPENAPI_PATH = '/api/openapi.json'

export type ApiOperation = {
  summary: string
  description?: string
  parameters?: { name: string; in: string; schema: ParameterSchema }[]
}
export type ParameterSchema = {
  type?: string
  enum?: string[]
  anyOf?: ParameterSchema[]
  const?: string
}

/** The public read operations of the API, from its OpenAPI file, which has no envelope. */
export function usePublicOperations() {
  return useQuery({
    queryKey: ['public-operations'],
    queryFn: async () => {
      const { data } = await api.GET(OPENAPI_PATH)
      if (!data) throw new Error(t`Please try again in a moment.`)
      const { paths } = data as unknown as { paths: Record<string, { get: ApiOperation }> }
      return Object.entries(paths).map(([path, { get }]) => ({ path, ...get }))
    },
  })
}
