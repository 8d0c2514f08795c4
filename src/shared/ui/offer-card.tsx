import type { ReactNode } from 'react'

import { CardLink } from './card-link'
import { CoverImage } from './cover-image'

interface OfferCardProps {
  href: string
  imageUrl: string
  title: string
  description: string
  price: string
  badge: ReactNode
  isLazy?: boolean
}

/** A grid item for a bundle of lessons, such as a ticket plan or a course. */
export const OfferCard = ({
  href,
  imageUrl,
  title,
  description,
  price,
  badge,
  isLazy,
}: OfferCardProps): ReactNode => (
  <li className='relative flex flex-col overflow-hidden rounded-card bg-white'>
    <CoverImage
      src={imageUrl}
      sizes='368px'
      isLazy={isLazy}
      className='aspect-photo'
    />
    <div className='flex flex-1 flex-col gap-1 px-2.5 py-3.5 phone:px-3.5 pc:p-5'>
      <h3 className='font-bold leading-snug pc:text-lg'>
        <CardLink href={href}>{title}</CardLink>
      </h3>
      <p className='whitespace-pre-line text-sm text-muted'>{description}</p>
      <div className='mt-auto flex flex-wrap items-center justify-between gap-x-2 gap-y-1 pt-2'>
        <span className='font-bold'>{price}</span>
        {badge}
      </div>
    </div>
  </li>
)
