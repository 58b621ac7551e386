import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { MessagesSquare } from 'lucide-react'
import { Button } from '@/components/ui/Button'
import { EmptyState } from '@/components/ui/EmptyState'
import { Link } from '@/components/ui/Link'
import { Pagination } from '@/components/ui/Pagination'
import { QueryResult } from '@/components/ui/QueryResult'
import { Section } from '@/components/ui/Section'
import { Skeleton } from '@/components/ui/Skeleton'
import { usePublicPosts } from '@/lib/api/community'
import { formatDate } from '@/lib/format'
import { useUrlFilters } from '@/lib/useUrlFilters'
import { PostCard } from './PostCard'

const PAGE_SIZE = 10

export function CommunityBoard() {
  const { page, setPage } = useUrlFilters({})
  const postsQuery = usePublicPosts({ page, page_size: PAGE_SIZE })
  return (
    <Section
      title={t`Community board`}
      description={t`Members' own words, approved by their chapter's organisers.`}
    >
      <QueryResult query={postsQuery} skeleton={<Skeleton className="h-screen" />}>
        {({ items, total_count }) => (
          <>
            {total_count === 0 && (
              <EmptyState
                icon={MessagesSquare}
                title={t`No posts yet`}
                description={t`If you are a member, you can write the first one.`}
                action={
                  <Button asChild>
                    <Link to="/membership">
                      <Trans>Open your membership page</Trans>
                    </Link>
                  </Button>
                }
              />
            )}
            {items.map((post) => (
              <PostCard
                key={post.id}
                post={post}
                byline={
                  <>
                    <Link to={`/chapters/${post.chapter_slug}`} className="text-link">
                      {post.chapter_name}
                    </Link>{' '}
                    · {formatDate(post.approved_at)}
                  </>
                }
              />
            ))}
            <Pagination
              isPlaceholder={postsQuery.isPlaceholderData}
              page={page}
              pageSize={PAGE_SIZE}
              totalCount={total_count}
              onPageChange={setPage}
            />
          </>
        )}
      </QueryResult>
    </Section>
  )
}
