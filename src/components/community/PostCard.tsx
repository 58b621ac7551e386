import type { ReactNode } from 'react'
import { Avatar } from '@/components/ui/Avatar'

type PostCardProps = {
  post: { display_name: string; body: string }
  byline: ReactNode
  /** The post's status and actions. */
  children?: ReactNode
}

export function PostCard({ post, byline, children }: PostCardProps) {
  return (
    <article className="flex min-w-0 flex-col gap-3 border p-4 wrap-anywhere sm:p-5">
      <div className="flex items-center gap-3">
        <Avatar name={post.display_name} />
        <div className="min-w-0">
          <h3>{post.display_name}</h3>
          <p className="mt-0.5 text-sm text-muted">{byline}</p>
        </div>
      </div>
      <p className="whitespace-pre-line">{post.body}</p>
      {children && (
        <div className="mt-auto flex flex-wrap items-center gap-2 border-t pt-3 *:first:mr-auto">
          {children}
        </div>
      )}
    </article>
  )
}
