export default function PostsTab() {
  return null
}
