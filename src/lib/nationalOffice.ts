/** The national office publishes as a chapter does, but has no members and is in no directory. */
export function isNationalOffice(chapterSlug: string | undefined): boolean {
  return chapterSlug === 'national_office'
}
