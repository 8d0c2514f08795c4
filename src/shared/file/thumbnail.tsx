import Image from 'next/image'
import type { ReactNode } from 'react'

import { getMediaUrl } from '@contracts/api/media-url'
import type { FileSummary } from '@contracts/file/file-summary'

interface ThumbnailProps {
  photo: FileSummary
  /** True when the image may be in the first screenful. */
  isEager?: boolean
}

/** Fills its positioned parent. */
export const Thumbnail = ({ photo, isEager }: ThumbnailProps): ReactNode => {
  const isPublic = photo.url === getMediaUrl(photo.key)
  return (
    <Image
      fill
      src={photo.url}
      alt={photo.name}
      sizes='96px'
      // The image optimizer's cache is shared, and a signed URL expires.
      unoptimized={!isPublic}
      loading={isPublic && !isEager ? 'lazy' : 'eager'}
      className='rounded-control border object-cover'
    />
  )
}
