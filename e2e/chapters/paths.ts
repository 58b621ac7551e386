export const CHAPTERS_PATH = '/admin/dashboard/chapters'
