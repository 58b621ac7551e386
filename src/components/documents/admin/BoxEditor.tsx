import { Plus, Trash2 } from 'lucide-react'
import { useEffect, useId, useRef, useState, type KeyboardEvent, type PointerEvent } from 'react'
import { Button } from '@/components/ui/Button'
import type { Box } from '@/lib/api/admin/documents'
import { cn } from '@/lib/cn'
import {
  buildEdges,
  containsPoint,
  hasArea,
  moveEdges,
  resizeEdges,
  type Edges,
  type Point,
} from './boxGeometry'

const KEY_STEP = 0.01
const OFFSETS_BY_KEY: Record<string, Point> = {
  ArrowLeft: { x: -KEY_STEP, y: 0 },
  ArrowRight: { x: KEY_STEP, y: 0 },
  ArrowUp: { x: 0, y: -KEY_STEP },
  ArrowDown: { x: 0, y: KEY_STEP },
}
const NEW_BOX_EDGES: Edges = { left: 0.1, top: 0.1, right: 0.5, bottom: 0.14 }

type BoxEditorProps = {
  imageUrl: string
  pageNumber: number
  boxes: Box[]
  onChange: (boxes: Box[]) => void
}

function getPoint(event: PointerEvent): Point {
  const { left, top, width, height } = event.currentTarget.getBoundingClientRect()
  return { x: (event.clientX - left) / width, y: (event.clientY - top) / height }
}

function buildStyle({ left, top, right, bottom }: Edges) {
  return { inset: [top, 1 - right, 1 - bottom, left].map((edge) => `${edge * 100}%`).join(' ') }
}

/** Draws and changes the boxes of one page, by touch, mouse or keyboard. */
export function BoxEditor({ imageUrl, pageNumber, boxes, onChange }: BoxEditorProps) {
  const [selectedIndex, setSelectedIndex] = useState(-1)
  const [drag, setDrag] = useState<{ start: Point; end: Point }>()
  const pageRef = useRef<HTMLDivElement>(null)
  const selectedBoxRef = useRef<HTMLDivElement>(null)
  const hintId = useId()
  const selectedBox = boxes[selectedIndex]

  useEffect(() => {
    selectedBoxRef.current?.scrollIntoView({ block: 'nearest' })
  }, [selectedBox])

  function addBox(edges: Edges): void {
    onChange([...boxes, { page_number: pageNumber, ...edges }])
    setSelectedIndex(boxes.length)
    pageRef.current?.focus({ preventScroll: true })
  }

  function removeSelectedBox(): void {
    onChange(boxes.filter((box) => box !== selectedBox))
    setSelectedIndex(-1)
  }

  function handlePointerDown(event: PointerEvent): void {
    event.currentTarget.setPointerCapture(event.pointerId)
    // A second finger starts a pinch, not a box.
    const isDrawing = event.isPrimary && event.button === 0
    setDrag(isDrawing ? { start: getPoint(event), end: getPoint(event) } : undefined)
  }

  function handlePointerUp(event: PointerEvent): void {
    if (!drag) return
    const point = getPoint(event)
    const edges = buildEdges(drag.start, point)
    setDrag(undefined)
    if (hasArea(edges)) addBox(edges)
    else setSelectedIndex(boxes.findIndex((box) => containsPoint(box, point)))
  }

  function handleKeyDown(event: KeyboardEvent): void {
    const offset = OFFSETS_BY_KEY[event.key]
    if (event.key === 'Enter' && boxes.length > 0) {
      setSelectedIndex((selectedIndex + 1) % boxes.length)
    } else if (selectedBox && ['Delete', 'Backspace'].includes(event.key)) {
      removeSelectedBox()
    } else if (selectedBox && offset) {
      event.preventDefault()
      const edges = (event.shiftKey ? resizeEdges : moveEdges)(selectedBox, offset)
      onChange(boxes.map((box) => (box === selectedBox ? { ...box, ...edges } : box)))
    }
  }

  return (
    <div className="flex flex-col gap-2">
      <div className="sticky -top-3 z-10 flex flex-wrap gap-2 bg-white py-2">
        <Button variant="secondary" onClick={() => addBox(NEW_BOX_EDGES)}>
          <Plus aria-hidden /> Add a box
        </Button>
        <Button variant="secondary" isBusy={!selectedBox} onClick={removeSelectedBox}>
          <Trash2 aria-hidden /> Remove box
        </Button>
      </div>
      <p id={hintId} className="text-sm text-muted">
        <span className="pointer-fine:hidden">
          Tap a box to select it. Use two fingers to zoom and move.
        </span>
        <span className="pointer-coarse:hidden">
          Click a box, or press Enter on the page, to select it. Arrow keys move it, Shift with an
          arrow key resizes it, and Delete removes it.
        </span>
      </p>
      <div
        ref={pageRef}
        role="application"
        aria-label={`Boxes on page ${pageNumber}`}
        aria-describedby={hintId}
        tabIndex={0}
        className="relative cursor-crosshair touch-pinch-zoom ring-1 ring-control select-none"
        onPointerDown={handlePointerDown}
        onPointerMove={(event) => drag && setDrag({ ...drag, end: getPoint(event) })}
        onPointerUp={handlePointerUp}
        onPointerCancel={() => setDrag(undefined)}
        onKeyDown={handleKeyDown}
      >
        <img src={imageUrl} alt={`Page ${pageNumber}`} className="pointer-events-none w-full" />
        {boxes.map((box, index) => (
          <div
            key={index}
            ref={box === selectedBox ? selectedBoxRef : undefined}
            style={buildStyle(box)}
            className={cn(
              'absolute scroll-mt-20 bg-strong/70',
              box === selectedBox && 'outline-3 outline-accent',
            )}
          />
        ))}
        {drag && (
          <div
            style={buildStyle(buildEdges(drag.start, drag.end))}
            className="absolute bg-action/40"
          />
        )}
      </div>
    </div>
  )
}
