import { t } from '@lingui/core/macro'
import { Notice } from '@/components/ui/Notice'
import { QueryFallback } from '@/components/ui/QueryResult'
import { RichText } from '@/components/ui/RichText'
import { Skeleton } from '@/components/ui/Skeleton'
import { SOURCE_LANGUAGE } from '@/data/languages'
import { usePublicPage, type PageSlug } from '@/lib/api/pages'
import { formatDate } from '@/lib/format'
import { getLanguage } from '@/lib/language'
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
  const isTranslationShown = getLanguage() !== SOURCE_LANGUAGE
  const isUntranslated = page !== undefined && page.language !== getLanguage()
  const governingNotice = isTranslationShown && slug !== 'about' && (
    <Notice>{t`If a translation of this page differs from the English text, the English text governs.`}</Notice>
  )
  return (
    <ArticleLayout
      {...headerProps}
      sections={fixedSections}
      contentsHtml={article?.contents_html}
      notice={governingNotice}
    >
      {isUntranslated && <Notice>{t`The text below is available only in English.`}</Notice>}
      {article ? (
        <div lang={isUntranslated ? page.language : undefined}>
          <RichText html={article.text_html} />
        </div>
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
