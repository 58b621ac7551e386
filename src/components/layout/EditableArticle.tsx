import { t } from '@lingui/core/macro'
import { QueryFallback } from '@/components/ui/QueryResult'
import { RichText } from '@/components/ui/RichText'
import { Skeleton } from '@/components/ui/Skeleton'
import { usePublicPage, type PageSlug } from '@/lib/api/pages'
import { formatDate } from '@/lib/format'
import { ArticleLayout, type ArticleSection } from './ArticleLayout'
import type { PageHeaderProps } from './PageHeader'

type EditableArticleProps = PageHeaderProps & {
  slug: PageSlug
  /** Sections that the code provides. They precede the edited ones. */
  fixedSections?: ArticleSection[]
}

/** An article whose text a super admin edits on the Pages tab. */
export function EditableArticle({
  slug,
  fixedSections = [],
  ...headerProps
}: EditableArticleProps) {
  const pageQuery = usePublicPage(slug)
  const page = pageQuery.data
  const editedSections = (page?.sections ?? []).map(({ id, title, html }) => ({
    id,
    title,
    content: <RichText html={html} />,
  }))
  return (
    <ArticleLayout {...headerProps} sections={[...fixedSections, ...editedSections]}>
      {!page && <QueryFallback query={pageQuery} skeleton={<Skeleton className="h-screen" />} />}
      {page?.updated_at && (
        <p className="border-t pt-4 text-sm text-muted">
          {t`Last changed on ${{ date: formatDate(page.updated_at) }}.`}
        </p>
      )}
    </ArticleLayout>
  )
}
