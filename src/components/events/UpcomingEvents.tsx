export function UpcomingEvents({ chapterSlug }: { chapterSlug?: string }) {
  return <div hidden data-chapter={chapterSlug} />
}
