import type { ReactNode } from 'react'

export const Logo = (): ReactNode => (
  <span className='inline-flex items-center gap-2 text-xl font-extrabold'>
    {/* The drawing of app/icon.svg, inline to save each page a request. */}
    <svg viewBox='0 0 32 32' aria-hidden className='size-7 shrink-0'>
      <rect width='32' height='32' rx='9' className='fill-foreground' />
      <g fill='none' stroke='white' strokeWidth='2.8'>
        <circle cx='17.2' cy='11' r='3.6' />
        <circle cx='15.2' cy='19.8' r='4.8' />
      </g>
    </svg>
    eightcount
  </span>
)
