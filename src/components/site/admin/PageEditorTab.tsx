import { useParams } from 'react-router-dom'
import { BackLink } from '@/components/ui/BackLink'
import { Button } from '@/components/ui/Button'
import { Form } from '@/components/ui/Form'
import { Link } from '@/components/ui/Link'
import { MarkdownField } from '@/components/ui/MarkdownField'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { useEditForm } from '@/components/ui/useEditForm'
import { usePageVersions, useUpdatePage, type ManagedPage } from '@/lib/api/admin/pages'
import type { PageSlug } from '@/lib/api/pages'
import { toast } from '@/lib/toast'
import type { Schemas } from '@/types/schemas'
import { PageHistory } from './PageHistory'

const DESCRIPTIONS: Record<PageSlug, string> = {
  about: 'Say who runs the movement and who funds it.',
  terms: 'Read the text, change what does not fit, and publish it to approve it.',
  'code-of-conduct': 'Read the text, change what does not fit, and publish it to approve it.',
  privacy:
    'Your own section: name the organisation that is responsible, and its hosting and e-mail providers. The rest of the policy describes what the software does, so it cannot be edited.',
}

const buildValues = ({ body, version }: ManagedPage): Schemas['PageUpdate'] => ({ body, version })

export default function PageEditorTab() {
  const slug = useParams().pageSlug as PageSlug
  const versionsQuery = usePageVersions(slug)
  return (
    <>
      <BackLink to="/admin/dashboard/pages" label="All pages" />
      <QueryResult query={versionsQuery}>
        {(versions) =>
          versions[0] && <PageEditor key={slug} page={versions[0]} versions={versions} />
        }
      </QueryResult>
    </>
  )
}

function PageEditor({ page, versions }: { page: ManagedPage; versions: ManagedPage[] }) {
  const updatePage = useUpdatePage(page.slug)
  const form = useEditForm(page, buildValues)

  async function handleSubmit(values: Schemas['PageUpdate']): Promise<void> {
    form.reset(buildValues(await updatePage.mutateAsync(values)))
    toast.success('The page is published')
  }

  function loadVersion({ body }: ManagedPage): void {
    form.setValue('body', body, { shouldDirty: true })
    toast.success('That version is in the editor. Publish it to restore it.')
  }

  return (
    <Section
      title={page.title}
      description={DESCRIPTIONS[page.slug]}
      actions={
        <Button asChild variant="secondary">
          <Link to={`/${page.slug}`}>View public page</Link>
        </Button>
      }
    >
      <div className="grid grid-cols-1 items-start gap-8 lg:grid-cols-[2fr_1fr]">
        <Form form={form} onSubmit={handleSubmit} submitLabel="Publish">
          <MarkdownField name="body" label="Text" rows={18} />
        </Form>
        <PageHistory versions={versions} onLoadVersion={loadVersion} />
      </div>
    </Section>
  )
}
