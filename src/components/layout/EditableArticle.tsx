import { t } from '@lingui/core/macro'
import { QueryFallback } from '@/components/ui/QueryResult'
import { RichText } from '@/components/ui/RichText'
import { Skeleton } from '@/components/ui/Skeleton'
import { usePublicPage, type PageSlug } from '@/lib/api/pages'
import { formatDate } from '@/lib/format'
import { useSlots } from '@/lib/pageData'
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
  const slots = useSlots()
  const article = page ?? slots
  return (
    <ArticleLayout {...headerProps} sections={fixedSections} contentsHtml={article?.contents_html}>
      {article ? (
        <RichText html={article.text_html} />
      ) : (
        <QueryFallback query={pageQuery} skeleton={<Skeleton className="h-screen" />} />
      )}
      {page?.updated_at && (
        <p className="border-t pt-4 text-sm text-muted">
          {t`Last changed on ${{ date: formatDate(page.updated_at) }}.`}
        </p>
      )}
    </ArticleLayout>
  )
}
