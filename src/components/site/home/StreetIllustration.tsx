/** A street of civic buildings, drawn in an 800 by 450 box whose ground line is y = 420. */

type RowProps = { x: number; y: number; count: number; step: number; width: number; height: number }

function buildRowPath({ x, count, step }: RowProps, buildShape: (left: number) => string): string {
  return Array.from({ length: count }, (_, index) => buildShape(x + index * step)).join('')
}

/** Pointed arches that stand on y. */
function Arches(row: RowProps) {
  const { y, width, height } = row
  const radius = width / 2
  const outline = `v${radius - height}q0 ${-radius * 0.7} ${radius} ${-radius * 1.2}q${radius} ${radius * 0.5} ${radius} ${radius * 1.2}V${y}z`
  return (
    <path className="fill-deep/45" d={buildRowPath(row, (left) => `M${left} ${y}${outline}`)} />
  )
}

/** Rectangles that hang from y: windows, columns, balusters and dentils. */
function Blocks({ isOpening, ...row }: RowProps & { isOpening?: boolean }) {
  const outline = `h${row.width}v${row.height}h${-row.width}z`
  const path = buildRowPath(row, (left) => `M${left} ${row.y}${outline}`)
  return <path className={isOpening ? 'fill-deep/45' : undefined} d={path} />
}

/** An onion dome with ribs and a finial, whose base is centred on (x, y). */
function Dome({ x, y, scale }: { x: number; y: number; scale: number }) {
  return (
    <path
      transform={`translate(${x} ${y}) scale(${scale})`}
      vectorEffect="non-scaling-stroke"
      d="M-44 0C-62-40-24-62 0-82 24-62 62-40 44 0zM-28 0C-40-38-14-62 0-82 14-62 40-38 28 0M-10 0C-15-36-6-60 0-82 6-60 15-36 10 0M0-82v-24m-5 16h10m-8-7h6"
    />
  )
}

/** A chhatri, the domed roof pavilion, whose base is centred on (x, y). */
function Chhatri({ x, y }: { x: number; y: number }) {
  return (
    <>
      <path d={`M${x - 18} ${y}v-30h36v30zm-8-30 8-7h36l8 7z`} />
      <Arches x={x - 14} y={y} count={2} step={16} width={12} height={24} />
      <Dome x={x} y={y - 37} scale={0.36} />
    </>
  )
}

function Tree({ x, scale }: { x: number; scale: number }) {
  return (
    <g transform={`translate(${x} 420) scale(${scale})`}>
      <path d="M-38-44a19 19 0 0 1-8-35 22 22 0 0 1 26-28 24 24 0 0 1 42 2 21 21 0 0 1 25 28 18 18 0 0 1-9 33z" />
      <path
        fill="none"
        d="M-4 0v-46l-16-20M4 0v-48l17-22M0-52v-32m-30 2a10 10 0 0 1 12-10m30-2a10 10 0 0 1 12 8"
      />
    </g>
  )
}

function Courthouse() {
  return (
    <>
      <path d="M22 420V296h172v124zM14 296v-14h188v14zm0-14 94-44 94 44zm30-6 64-30 64 30z" />
      <Blocks isOpening x={45} y={330} count={5} step={28} width={14} height={72} />
      <Blocks x={32} y={302} count={6} step={28} width={12} height={100} />
      <Blocks x={29} y={296} count={6} step={28} width={18} height={6} />
      <path d="M16 402h184v6H16zm-6 6h196v6H10zm-6 6h208v6H4z" />
      <circle cx={108} cy={264} r={6} />
    </>
  )
}

function MunicipalHall() {
  return (
    <>
      <path d="M226 420V262h368v158zM220 262v-8h380v8zm2 80v-7h376v7z" />
      <Blocks x={270} y={242} count={29} step={10} width={4} height={12} />
      <path d="M266 242v-4h288v4z" />
      <Chhatri x={246} y={254} />
      <Chhatri x={574} y={254} />
      {[238, 482].map((x) => (
        <g key={x}>
          <Arches x={x} y={412} count={3} step={36} width={28} height={56} />
          <Arches x={x + 1} y={322} count={5} step={21} width={14} height={42} />
          <Blocks x={x} y={322} count={13} step={8} width={3} height={13} />
        </g>
      ))}
      <Dome x={410} y={152} scale={1.08} />
      <path d="M364 200v-40h92v40zm-8-40 4-8h100l4 8zM350 420V212h120v208zm-12-208 8-12h128l8 12z" />
      <Arches x={371} y={194} count={5} step={17} width={10} height={26} />
      <Blocks x={356} y={212} count={11} step={10.4} width={4} height={7} />
      <Arches x={366} y={296} count={3} step={32} width={24} height={58} />
      <Blocks x={361} y={296} count={13} step={8} width={3} height={14} />
      <path d="M356 296v-3h108v3zm0 14h108l-8 10h-92zM372 412v-80h76v80z" />
      <Arches x={384} y={412} count={1} step={0} width={52} height={66} />
      <path className="fill-accent stroke-accent" d="M401 412v-34q0-7 9-11 9 4 9 11v34z" />
      <path d="M222 412h376v8H222z" />
    </>
  )
}

function ClockTower() {
  return (
    <>
      <path d="M622 420V190h60v230zm-6-230v-9h72v9zm10-9v-58h52v58zm-10-58 6-9h60l6 9zM618 276v-6h68v6zm0 70v-6h68v6z" />
      <Chhatri x={652} y={114} />
      <circle cx={652} cy={152} r={20} />
      <circle cx={652} cy={152} r={16} className="fill-deep/45" />
      <path fill="none" d="M652 140v12l9 5" />
      <Arches x={633} y={258} count={2} step={23} width={15} height={52} />
      <Arches x={633} y={328} count={2} step={23} width={15} height={38} />
      <Arches x={637} y={420} count={1} step={0} width={30} height={56} />
    </>
  )
}

function PostOffice() {
  return (
    <>
      <path d="M682 420V318h112v102zm0-102v-26h96l22 26zm0 52v-8h112l6 8z" />
      <path fill="none" d="m698 292 3 26m13-26 7 26m9-26 11 26m5-26 15 26m1-26 18 26" />
      <Blocks isOpening x={692} y={328} count={4} step={25} width={16} height={24} />
      <Arches x={692} y={420} count={3} step={34} width={24} height={40} />
    </>
  )
}

function AutoRickshaw() {
  return (
    <g transform="translate(480 388)">
      <path d="M0 46V14Q0 0 16 0h38q10 0 14 12l6 16q8 4 8 18z" />
      <path className="fill-deep/45" d="M20 8h20v30H28V26h-8zm26 0h10q4 0 6 6l4 12-8 12H46z" />
      <circle cx={16} cy={48} r={8} />
      <circle cx={74} cy={48} r={8} />
    </g>
  )
}

export function StreetIllustration({ className }: { className: string }) {
  return (
    <svg aria-hidden viewBox="0 20 800 430" strokeLinejoin="round" className={className}>
      <g className="fill-none stroke-white/20">
        <path d="M60 262v-70h54v46m14-8v-66h58v110m-44-96h30m-30 16h30m-30 16h30M72 208h30m-30 16h30M500 238v-66h64v20m-50-6h30m-30 16h30M716 292v-70m44 70v-70m-44 36 44-36m0 36-44-36m0 36h44m-54-36v-34l32-12 32 12v34z" />
        <path d="M150 96h96a14 14 0 0 0-20-14 24 24 0 0 0-46-4 16 16 0 0 0-30 18M500 96q7-8 14 0 7-8 14 0m14-22q5-6 10 0 5-6 10 0" />
      </g>
      <g className="fill-action stroke-white/55" strokeWidth={1.2}>
        <Courthouse />
        <MunicipalHall />
        <PostOffice />
        <ClockTower />
        <Tree x={212} scale={0.72} />
        <Tree x={606} scale={0.6} />
        <path d="M0 420h800M30 438h60m40 0h60m40 0h60m40 0h60m220 0h60m40 0h60" />
        <AutoRickshaw />
      </g>
    </svg>
  )
}
