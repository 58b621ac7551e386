/** All values are fractions of the page's width or height, from its top left corner. */
import type { Box } from '@/lib/api/admin/documents'

export type Point = { x: number; y: number }
export type Edges = Omit<Box, 'page_number'>

const MIN_BOX_SIZE = 0.005

function clampValue(value: number, minimum = 0, maximum = 1): number {
  return Math.min(Math.max(value, minimum), maximum)
}

export function buildEdges(first: Point, second: Point): Edges {
  return {
    left: clampValue(Math.min(first.x, second.x)),
    top: clampValue(Math.min(first.y, second.y)),
    right: clampValue(Math.max(first.x, second.x)),
    bottom: clampValue(Math.max(first.y, second.y)),
  }
}

export function hasArea({ left, top, right, bottom }: Edges): boolean {
  return right - left >= MIN_BOX_SIZE && bottom - top >= MIN_BOX_SIZE
}

export function containsPoint({ left, top, right, bottom }: Edges, { x, y }: Point): boolean {
  return left <= x && x <= right && top <= y && y <= bottom
}

/** Stops at the page's edges. */
export function moveEdges({ left, top, right, bottom }: Edges, offset: Point): Edges {
  const x = clampValue(offset.x, -left, 1 - right)
  const y = clampValue(offset.y, -top, 1 - bottom)
  return buildEdges({ x: left + x, y: top + y }, { x: right + x, y: bottom + y })
}

/** Moves the bottom right corner. */
export function resizeEdges({ left, top, right, bottom }: Edges, offset: Point): Edges {
  return {
    left,
    top,
    right: clampValue(right + offset.x, left + MIN_BOX_SIZE),
    bottom: clampValue(bottom + offset.y, top + MIN_BOX_SIZE),
  }
}
