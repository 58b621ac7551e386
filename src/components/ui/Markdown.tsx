import ReactMarkdown, { type Components } from 'react-markdown'
import remarkGfm from 'remark-gfm'

const COMPONENTS: Components = {
  // The page has its own h1.
  h1: 'h2',
  // A remote image would tell its host who is reading, so only its description is shown.
  img: ({ alt }) => alt,
  // react-markdown replaces an unsafe URL, such as javascript:, with "".
  a: ({ href, children }) =>
    href ? (
      <a href={href} rel="nofollow noreferrer">
        {children}
      </a>
    ) : (
      children
    ),
  table: ({ children }) => (
    <div role="group" aria-label="Table" tabIndex={0} className="mt-4 overflow-x-auto border">
      <table>{children}</table>
    </div>
  ),
}

/** Renders an author's Markdown. HTML in it is shown as text. */
export function Markdown({ children }: { children: string }) {
  return (
    <div className="rich-text">
      <ReactMarkdown remarkPlugins={[remarkGfm]} components={COMPONENTS}>
        {children}
      </ReactMarkdown>
    </div>
  )
}
