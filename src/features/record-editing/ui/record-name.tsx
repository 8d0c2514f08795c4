'use client'

import type { ReactNode } from 'react'

import { Badge } from '@/shared/ui/badge'
import { CoverImage } from '@/shared/ui/cover-image'
import { getMediaUrl } from '@contracts/api/media-url'
import { localizeText } from '@contracts/i18n/localized-text'
import type { StoredRecord } from '@contracts/records/stored-record'

import { useRecordTranslation } from '../model/use-record-translation'

interface RecordNameProps {
  record: StoredRecord
}

/** The items of a flex row: a record's image, name and status. */
export const RecordName = ({ record }: RecordNameProps): ReactNode => {
  const { t, language } = useRecordTranslation()
  return (
    <>
      {record.imageKey && (
        <CoverImage
          src={getMediaUrl(record.imageKey)}
          sizes='44px'
          isLazy
          className='size-11 rounded-control'
        />
      )}
      <span className='line-clamp-2 min-w-16'>
        {localizeText(record.displayName, language)}
      </span>
      {record.isArchived && <Badge>{t('status.archived')}</Badge>}
    </>
  )
}
