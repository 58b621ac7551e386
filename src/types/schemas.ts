import type { components, operations } from './api'

/** The server's schemas by class name, as in Schemas['PublicChapter']. */
export type Schemas = components['schemas']

/** The query parameters of an operation, by its handler's name, as in QueryOf<'list_events'>. */
export type QueryOf<Name extends keyof operations> = NonNullable<
  operations[Name]['parameters']['query']
>

export type User = Schemas['User']
export type Permission = User['permissions'][number]
