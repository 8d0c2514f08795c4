'use client'

import { ImagePlus } from 'lucide-react'
import Image from 'next/image'
import { useState, type ChangeEvent, type ReactNode } from 'react'
import { useController, useFormContext } from 'react-hook-form'
import { useTranslation } from 'react-i18next'

import { useUploadQueue } from '@/shared/file'
import { FormField, useSubmitLock } from '@/shared/form'
import { Button } from '@/shared/ui/button'
import { Spinner } from '@/shared/ui/spinner'
import { getMediaUrl } from '@contracts/api/media-url'
import type { FileSummary } from '@contracts/file/file-summary'
import { UPLOAD_RULES } from '@contracts/file/upload-rules'

const FIELD_NAME = 'imageKey'

interface ImageFieldProps {
  isOptional?: boolean
}

/** Holds a record's `imageKey`. Choosing or dropping a file replaces the image. */
export const ImageField = ({ isOptional }: ImageFieldProps): ReactNode => {
  const { t } = useTranslation(['adminRecord', 'file'])
  const { setError } = useFormContext()
  const {
    field: { ref, value: key, onChange },
  } = useController({ name: FIELD_NAME })
  // An upload is private until the record is saved, so only its signed URL works.
  const [upload, setUpload] = useState<FileSummary>()
  const { pendingUploads, enqueueUpload } = useUploadQueue({
    kind: 'image',
    onUpload(file) {
      setUpload(file)
      onChange(file.key)
    },
    onFailure: (_file, message = t('file:errors.uploadFailed')) =>
      setError(FIELD_NAME, { message }),
  })
  const isUploading = pendingUploads.length > 0
  useSubmitLock(isUploading)

  const handleChange = ({ target }: ChangeEvent<HTMLInputElement>): void => {
    if (target.files?.[0]) enqueueUpload(target.files[0])
    target.value = ''
  }

  return (
    <FormField
      name={FIELD_NAME}
      label={t('fields.imageKey')}
      action={
        isOptional &&
        key && (
          <Button
            variant='secondary'
            size='medium'
            className='self-center'
            onClick={() => onChange(null)}
          >
            {t('image.remove')}
          </Button>
        )
      }
    >
      {controlProps => (
        <div className='relative flex items-center gap-4 rounded-control border border-dashed border-input p-3 outline-2 outline-offset-2 outline-primary focus-within:outline hover:bg-background'>
          <span className='relative grid aspect-photo w-24 shrink-0 place-items-center overflow-hidden rounded-control bg-primary-tint text-primary tab:w-40'>
            {isUploading && <Spinner />}
            {!isUploading && !key && (
              <ImagePlus className='size-8' strokeWidth={1.6} />
            )}
            {!isUploading && key && (
              <Image
                fill
                unoptimized
                loading='eager'
                src={
                  upload && upload.key === key ? upload.url : getMediaUrl(key)
                }
                alt={t('image.preview')}
                className='object-cover'
              />
            )}
          </span>
          <span className='text-sm text-muted'>
            <span className='block text-base font-semibold text-primary'>
              {t(key ? 'image.replace' : 'image.choose')}
            </span>
            {t('file:kinds.image.hint', {
              limit: UPLOAD_RULES.image.maxMegabytes,
            })}
          </span>
          <input
            {...controlProps}
            ref={ref}
            type='file'
            accept={UPLOAD_RULES.image.contentTypes.join(',')}
            onChange={handleChange}
            className='absolute inset-0 size-full cursor-pointer opacity-0 file:cursor-pointer'
          />
        </div>
      )}
    </FormField>
  )
}
