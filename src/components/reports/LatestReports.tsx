export function LatestReports({ chapterSlug }: { chapterSlug?: string }) {
  return <div hidden data-chapter={chapterSlug} />
}
