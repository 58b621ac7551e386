import { Link } from '@/components/ui/Link'

export function Brand() {
  return (
    <Link to="/" className="flex w-fit shrink-0 items-center gap-2.5">
      <img src="/favicon.svg" alt="" width={40} height={40} />
      <span className="font-heading text-lg leading-[1.05] font-extrabold tracking-[-0.025em]">
        Civic <br />
        Transparency
      </span>
    </Link>
  )
}
