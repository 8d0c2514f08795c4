'use client'

import { Download, FileText } from 'lucide-react'
import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { isImageType, type FileSummary } from '@contracts/file/file-summary'
import { formatByteCount } from '@contracts/format/format-byte-count'

import type { DialogLayerName } from '../dialog'
import { cn } from '../lib/class-names'
import { ignoreRepeatedClick } from '../lib/ignore-repeated-click'
import { Spinner } from '../ui/spinner'
import { ThumbnailList } from './thumbnail-list'
import { useFileDownload } from './use-file-download'

interface DownloadButtonProps {
  file: FileSummary
}

const DownloadButton = ({ file }: DownloadButtonProps): ReactNode => {
  const { t } = useTranslation('file')
  const { downloadFile, isDownloading } = useFileDownload()
  const StatusIcon = isDownloading ? Spinner : Download
  return (
    <button
      type='button'
      disabled={isDownloading}
      onClickCapture={ignoreRepeatedClick}
      onClick={() => downloadFile(file)}
      className='relative flex min-h-13 items-center gap-2.5 rounded-control bg-background px-3.5 py-2 text-left text-sm transition-colors hover:bg-primary-tint'
    >
      <span className='sr-only'>{t('download')}</span>
      <FileText className='size-5 text-primary' strokeWidth={1.8} />
      <span className='line-clamp-2 min-w-0 flex-1 font-semibold'>
        {file.name}
      </span>
      <span className='shrink-0 text-muted'>
        {formatByteCount(file.byteCount)}
      </span>
      <StatusIcon className='size-5' />
    </button>
  )
}

interface FileListProps {
  files: FileSummary[]
  layerName?: DialogLayerName
  className?: string
}

/** The attachments of a record: photos as thumbnails, other files as downloads. */
export const FileList = ({
  files,
  layerName,
  className,
}: FileListProps): ReactNode => {
  if (files.length === 0) return null
  const photos = files.filter(file => isImageType(file.contentType))
  const documents = files.filter(file => !isImageType(file.contentType))
  return (
    <div className={cn('flex flex-col gap-2', className)}>
      <ThumbnailList photos={photos} layerName={layerName} />
      {documents.map(file => (
        <DownloadButton key={file.key} file={file} />
      ))}
    </div>
  )
}
