import { Check, MessagesSquare, Trash2 } from 'lucide-react'
import { useState } from 'react'
import { ActionButton } from '@/components/ui/ActionButton'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { EmptyState } from '@/components/ui/EmptyState'
import { FilterPanel, SearchFilter, SelectFilter } from '@/components/ui/filters'
import { Link } from '@/components/ui/Link'
import { PagedList } from '@/components/ui/PagedList'
import { Section } from '@/components/ui/Section'
import { StatusBadge } from '@/components/ui/StatusBadge'
import { useApprovePost, useChapterPosts, useRemovePost } from '@/lib/api/admin/community'
import { formatDateTime } from '@/lib/format'
import { toast } from '@/lib/toast'
import { useChapterDashboard } from '@/lib/useChapterDashboard'
import { useListFilters } from '@/lib/useListFilters'
import type { Schemas } from '@/types/schemas'
import { PostCard } from '@/components/community/PostCard'

const STATUS_OPTIONS = [
  { value: 'pending', label: 'Pending' },
  { value: 'approved', label: 'Approved' },
] as const

export default function PostsTab() {
  const { chapter } = useChapterDashboard()
  const { filters, setFilters, page, listState } = useListFilters({ search: '', status: 'pending' })
  const status = STATUS_OPTIONS.find(({ value }) => value === filters.status)?.value
  const postsQuery = useChapterPosts(chapter.id, { search: filters.search, status, page })
  return (
    <Section
      title="Posts"
      description={
        <>
          A member’s post appears on the{' '}
          <Link to="/community" className="text-link">
            community page
          </Link>{' '}
          only once you approve it. The public sees the display name and the chapter.
        </>
      }
    >
      <FilterPanel>
        <SearchFilter
          label="Search posts"
          placeholder="Display name or text"
          value={filters.search}
          onChange={(search) => setFilters({ search })}
        />
        <SelectFilter
          label="Status"
          emptyLabel="All"
          options={STATUS_OPTIONS}
          value={filters.status}
          onChange={(value) => setFilters({ status: value })}
        />
      </FilterPanel>
      <PagedList
        query={postsQuery}
        state={listState}
        noun="post"
        emptyState={
          <EmptyState
            icon={MessagesSquare}
            title="No posts are waiting"
            description="Members write posts on their membership page. Change the status to see approved ones."
          />
        }
      >
        {(posts) => (
          <div className="grid grid-cols-1 gap-4 lg:grid-cols-2">
            {posts.map((post) => (
              <ModeratedPostCard key={post.id} chapterId={chapter.id} post={post} />
            ))}
          </div>
        )}
      </PagedList>
    </Section>
  )
}

function ModeratedPostCard(props: { chapterId: number; post: Schemas['ModeratedPost'] }) {
  const { chapterId, post } = props
  const approvePost = useApprovePost(chapterId)
  const removePost = useRemovePost(chapterId)
  const [isRemoving, setIsRemoving] = useState(false)
  const author = post.member_name ? `Written by ${post.member_name} · ` : ''

  function handleApprove(): void {
    approvePost.mutate(post.id, { onSuccess: () => toast.success('Post approved') })
  }

  async function handleRemove(): Promise<void> {
    await removePost.mutateAsync(post.id)
    toast.success('Post removed')
  }

  return (
    <PostCard post={post} byline={author + formatDateTime(post.created_at)}>
      <StatusBadge status={post.status} />
      {post.status === 'pending' && (
        <ActionButton size="small" onClick={handleApprove}>
          <Check aria-hidden /> Approve
        </ActionButton>
      )}
      <Button variant="secondary" size="small" onClick={() => setIsRemoving(true)}>
        <Trash2 aria-hidden /> Remove
      </Button>
      {isRemoving && (
        <ConfirmDialog
          title="Remove post"
          question={`Remove the post by ${post.display_name}? It is deleted and cannot be restored.`}
          confirmLabel="Remove"
          onConfirm={handleRemove}
          onClose={() => setIsRemoving(false)}
        />
      )}
    </PostCard>
  )
}
