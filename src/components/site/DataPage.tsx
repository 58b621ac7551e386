import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { ArticleLayout } from '@/components/layout/ArticleLayout'
import { QueryResult } from '@/components/ui/QueryResult'
import { SOURCE_LANGUAGE } from '@/data/languages'
import {
  OPENAPI_PATH,
  usePublicOperations,
  type ApiOperation,
  type ParameterSchema,
} from '@/lib/api/openData'

const DOWNLOAD_PATH = /^[^{]+\.(csv|json|atom)$/

export default function DataPage() {
  return (
    <ArticleLayout
      label={t`Open data`}
      title={t`Data and API`}
      description={t`Download what this site publishes, or read it from your own program. You need no account or key.`}
      sections={[
        { id: 'downloads', title: t`Downloads`, content: <Operations areDownloads /> },
        { id: 'usage', title: t`Using the API`, content: <Usage /> },
        { id: 'routes', title: t`Routes`, content: <Operations areDownloads={false} /> },
      ]}
    />
  )
}

function Usage() {
  return (
    <ul>
      <li>
        <Trans>
          Each route answers a GET request. The <a href={OPENAPI_PATH}>OpenAPI file</a> describes
          every parameter and field.
        </Trans>
      </li>
      <li>
        <Trans>
          A JSON answer has <code>success</code>, <code>data</code> and <code>error</code>. A list
          has <code>items</code> and <code>total_count</code>, with at most 100 items a page.
        </Trans>
      </li>
      <li>{t`Times are in UTC.`}</li>
      <li>
        <Trans>
          A report’s <code>license</code> covers the chapter’s own text, not the attached records.
          If it is empty, ask the chapter before you republish.
        </Trans>
      </li>
      <li>
        {t`Reports and files are sometimes withdrawn to protect a person. Refresh your copy, and drop what is no longer listed.`}
      </li>
    </ul>
  )
}

function Operations({ areDownloads }: { areDownloads: boolean }) {
  return (
    <div className="mt-4 divide-y border-y">
      <QueryResult query={usePublicOperations()}>
        {(operations) =>
          operations
            .filter(({ path }) => DOWNLOAD_PATH.test(path) === areDownloads)
            .map((operation) => <Operation key={operation.path} {...operation} />)
        }
      </QueryResult>
    </div>
  )
}

function Operation({ path, summary, description, parameters }: ApiOperation & { path: string }) {
  const queryParameters = parameters?.filter((parameter) => parameter.in === 'query') ?? []
  return (
    <div className="py-3 text-sm leading-6 wrap-anywhere">
      <div className="font-mono">{path.includes('{') ? path : <a href={path}>{path}</a>}</div>
      <div lang={SOURCE_LANGUAGE}>{description ?? summary}</div>
      {queryParameters.length > 0 && (
        <details>
          <summary className="cursor-pointer py-1.5 text-muted">{t`Parameters`}</summary>
          <ul lang={SOURCE_LANGUAGE}>
            {queryParameters.map(({ name, schema }) => (
              <li key={name}>
                <code className="font-semibold">{name}</code>: {listValues(schema).join(', ')}
              </li>
            ))}
          </ul>
        </details>
      )}
    </div>
  )
}

/** Returns the allowed values, or else the names of the allowed types. */
function listValues(schema: ParameterSchema): string[] {
  const values = schema.anyOf?.flatMap(listValues) ?? schema.enum ?? [schema.const ?? schema.type]
  return values.filter((value): value is string => Boolean(value) && value !== 'null')
}
