import { FileText, Film, X } from 'lucide-react'
import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import {
  isImageType,
  isVideoType,
  type FileSummary,
} from '@contracts/file/file-summary'

import { Thumbnail } from './thumbnail'
import type { PendingUpload } from './use-upload-queue'

interface TileProps {
  removeLabel: string
  onRemove(): void
  children: ReactNode
}

const Tile = ({ removeLabel, onRemove, children }: TileProps): ReactNode => (
  <div className='relative flex size-24 flex-col justify-end gap-1 rounded-control bg-background p-2 text-xs'>
    {children}
    <button
      type='button'
      aria-label={removeLabel}
      onClick={onRemove}
      className='absolute right-0 top-0 flex size-11 justify-end rounded-control p-1'
    >
      <X className='size-6 rounded-full bg-foreground p-1 text-white' />
    </button>
  </div>
)

interface UploadedTileProps {
  file: FileSummary
  onRemove(): void
}

export const UploadedTile = ({
  file,
  onRemove,
}: UploadedTileProps): ReactNode => {
  const { t } = useTranslation('file')
  const Icon = isVideoType(file.contentType) ? Film : FileText
  return (
    <Tile removeLabel={t('remove', { name: file.name })} onRemove={onRemove}>
      {isImageType(file.contentType) ? (
        <Thumbnail isEager photo={file} />
      ) : (
        <>
          <Icon className='size-6 text-primary' strokeWidth={1.8} />
          <span className='line-clamp-2'>{file.name}</span>
        </>
      )}
    </Tile>
  )
}

interface PendingTileProps {
  upload: PendingUpload
  onRemove(): void
}

export const PendingTile = ({
  upload,
  onRemove,
}: PendingTileProps): ReactNode => {
  const { t } = useTranslation('file')
  const { name } = upload.file
  const percent = Math.round(upload.progress * 100)
  return (
    <Tile removeLabel={t('cancel', { name })} onRemove={onRemove}>
      <span className='text-sm font-bold text-primary'>{percent}%</span>
      <span className='truncate'>{name}</span>
      <div
        role='progressbar'
        aria-label={t('uploading', { name })}
        aria-valuenow={percent}
        className='h-1.5 overflow-hidden rounded-full bg-primary-hero'
      >
        <div
          className='h-full bg-primary transition-all'
          style={{ width: `${percent}%` }}
        />
      </div>
    </Tile>
  )
}
