'use client'

import { Download } from 'lucide-react'
import Image from 'next/image'
import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import type { FileSummary } from '@contracts/file/file-summary'

import { useDialog, type DialogLayerName } from '../dialog'
import { cn } from '../lib/class-names'
import { ignoreRepeatedClick } from '../lib/ignore-repeated-click'
import { Button } from '../ui/button'
import { Thumbnail } from './thumbnail'
import { useFileDownload } from './use-file-download'

interface PhotoViewerProps {
  photo: FileSummary
}

const PhotoViewer = ({ photo }: PhotoViewerProps): ReactNode => {
  const { t } = useTranslation('file')
  const { downloadFile, isDownloading } = useFileDownload()
  return (
    <div className='flex h-full flex-col items-center gap-4'>
      <div className='relative w-full flex-1'>
        <Image
          fill
          unoptimized
          loading='eager'
          src={photo.url}
          alt={photo.name}
          className='object-scale-down'
        />
      </div>
      <Button
        variant='secondary'
        size='medium'
        disabled={isDownloading}
        onClickCapture={ignoreRepeatedClick}
        onClick={() => downloadFile(photo)}
      >
        <Download />
        {t('download')}
      </Button>
    </div>
  )
}

interface ThumbnailListProps {
  photos: FileSummary[]
  /** The layer that a photo opens in. Inside a dialog, pass the next layer. */
  layerName?: DialogLayerName
  className?: string
}

export const ThumbnailList = ({
  photos,
  layerName,
  className,
}: ThumbnailListProps): ReactNode => {
  const { t } = useTranslation('file')
  const { openDialog } = useDialog(layerName)
  if (photos.length === 0) return null

  const openPhoto = (photo: FileSummary): void =>
    openDialog({
      title: photo.name,
      size: 'full',
      content: <PhotoViewer photo={photo} />,
    })

  return (
    <ul className={cn('flex flex-wrap gap-2', className)}>
      {photos.map(photo => (
        <li key={photo.key}>
          <button
            type='button'
            aria-label={t('enlarge', { name: photo.name })}
            onClick={() => openPhoto(photo)}
            className='relative block size-24 cursor-zoom-in rounded-control bg-background'
          >
            <Thumbnail photo={photo} />
          </button>
        </li>
      ))}
    </ul>
  )
}
