import { t } from '@lingui/core/macro'
import { Trans } from '@lingui/react/macro'
import { Trash2 } from 'lucide-react'
import { useState } from 'react'
import { useForm } from 'react-hook-form'
import { Badge } from '@/components/ui/Badge'
import { Button } from '@/components/ui/Button'
import { ConfirmDialog } from '@/components/ui/ConfirmDialog'
import { TextAreaField, TextField } from '@/components/ui/fields'
import { Form } from '@/components/ui/Form'
import { Link } from '@/components/ui/Link'
import { Panel } from '@/components/ui/Panel'
import { QueryResult } from '@/components/ui/QueryResult'
import { Skeleton } from '@/components/ui/Skeleton'
import { useCreatePost, useDeleteOwnPost, useOwnPosts } from '@/lib/api/community'
import { formatDateTime } from '@/lib/format'
import { getLanguage } from '@/lib/language'
import { localizePath } from '@/lib/languagePaths'
import { toast } from '@/lib/toast'
import { PostCard } from './PostCard'

type PostValues = { display_name: string; body: string }

/** code is the secret of the member's membership link. */
export default function MemberPosts({ code }: { code: string }) {
  const createPost = useCreatePost()
  const form = useForm<PostValues>({ defaultValues: { display_name: '', body: '' } })

  async function handleSubmit(values: PostValues): Promise<void> {
    await createPost.mutateAsync({ ...values, code })
    form.reset({ ...values, body: '' })
    toast.success(t`Post sent for review`)
  }

  return (
    <Panel
      title={t`Community board`}
      description={
        <Trans>
          Once an organiser approves your post, anyone can read it on the{' '}
          <Link to="/community" className="text-link">
            community page
          </Link>
          . A post that is not accepted is deleted.
        </Trans>
      }
    >
      <Form form={form} onSubmit={handleSubmit} submitLabel={t`Send for review`}>
        <TextField
          name="display_name"
          label={t`Display name`}
          autoComplete="off"
          hint={t`Shown in public with your chapter. It need not be your real name, but your organisers can see who wrote the post.`}
        />
        <TextAreaField
          name="body"
          label={t`Your post`}
          rows={5}
          // The link opens a new tab, which keeps what was typed.
          hint={
            <Trans>
              Up to 2,000 characters. Please follow the{' '}
              <a
                href={localizePath('/code-of-conduct', getLanguage())}
                target="_blank"
                className="text-link"
              >
                Code of Conduct
              </a>
              .
            </Trans>
          }
        />
      </Form>
      <OwnPostList code={code} />
    </Panel>
  )
}

function OwnPostList({ code }: { code: string }) {
  const postsQuery = useOwnPosts(code)
  const deletePost = useDeleteOwnPost(code)
  const [postIdToDelete, setPostIdToDelete] = useState<number>()

  async function handleDelete(postId: number): Promise<void> {
    await deletePost.mutateAsync(postId)
    toast.success(t`Post deleted`)
  }

  return (
    <div className="mt-6 flex flex-col gap-3">
      <QueryResult query={postsQuery} skeleton={<Skeleton className="h-5" />}>
        {(posts) => (
          <>
            <p className="text-sm font-semibold">
              {posts.length === 0 ? t`You have no posts yet.` : t`Your posts`}
            </p>
            {posts.map((post) => (
              <PostCard key={post.id} post={post} byline={formatDateTime(post.created_at)}>
                {post.status === 'approved' ? (
                  <Badge tone="success">
                    <Trans>On the board</Trans>
                  </Badge>
                ) : (
                  <Badge tone="warning">
                    <Trans>Waiting for review</Trans>
                  </Badge>
                )}
                <Button variant="quiet" size="small" onClick={() => setPostIdToDelete(post.id)}>
                  <Trash2 aria-hidden /> <Trans>Delete</Trans>
                </Button>
              </PostCard>
            ))}
          </>
        )}
      </QueryResult>
      {postIdToDelete && (
        <ConfirmDialog
          title={t`Delete post`}
          question={t`Delete this post? This cannot be undone.`}
          confirmLabel={t`Delete`}
          onConfirm={() => handleDelete(postIdToDelete)}
          onClose={() => setPostIdToDelete(undefined)}
        />
      )}
    </div>
  )
}
