import { render } from '@testing-library/react'
import { expect, test } from 'vitest'
import { Markdown } from './Markdown'

test.each([
  ['<script>alert(1)</script>', 'script'],
  ['<img src="https://example.org/a.png">', 'img'],
  ['![chart](https://example.org/a.png)', 'img'],
  ['[link](javascript:alert(1))', 'a'],
])('%s creates no %s element', (source, tagName) => {
  const { container } = render(<Markdown>{source}</Markdown>)

  expect(container.querySelector(tagName)).toBeNull()
})
