import Image from 'next/image'
import type { ReactNode } from 'react'

import { cn } from '../lib/class-names'
import { ImagePreload } from './image-preload'

/** How many images of a list are requested ahead of the scripts. */
export const PRIORITY_IMAGE_COUNT = 4
/** How many tiles of a grid may be in the first screenful. */
export const EAGER_TILE_COUNT = 8

interface CoverImageProps {
  src: string
  /** The rendered width, such as `88px` or `(min-width: 992px) 275px, 50vw`. */
  sizes: string
  /** Sets the size or the aspect ratio, and the corners. */
  className: string
  /** Leave it out when the text beside the image names the subject. */
  alt?: string
  /** True for the largest image of the first screenful. */
  isPriority?: boolean
  /** Like `isPriority`, but only on the screens that match this media query. */
  preloadMedia?: string
  /** True for a small image or one below the first screenful, on a page with many. */
  isLazy?: boolean
}

/** Crops an illustration or a photograph to fill its box. */
export const CoverImage = ({
  src,
  sizes,
  className,
  alt = '',
  isPriority,
  preloadMedia,
  isLazy,
}: CoverImageProps): ReactNode => (
  <span
    className={cn(
      'relative block shrink-0 overflow-hidden bg-border',
      // Browsers otherwise load a lazy image that is several screenfuls away.
      isLazy && 'content-visibility-auto',
      className,
    )}
  >
    {preloadMedia && (
      <ImagePreload src={src} sizes={sizes} media={preloadMedia} />
    )}
    <Image
      fill
      src={src}
      alt={alt}
      sizes={sizes}
      loading={isLazy ? 'lazy' : 'eager'}
      // React preloads an eager image of any priority but low.
      fetchPriority={isPriority ? 'high' : 'low'}
      className='object-cover'
    />
  </span>
)
