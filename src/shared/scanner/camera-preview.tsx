'use client'

import {
  useEffect,
  useEffectEvent,
  useRef,
  useState,
  type ReactNode,
} from 'react'
import { useTranslation } from 'react-i18next'

import { Spinner } from '../ui/spinner'
import { createRepeatFilter } from './repeat-filter'
import { runCamera, type CameraFailure } from './run-camera'
import { useIsPageVisible } from './use-is-page-visible'

interface CameraPreviewProps {
  onText(text: string): void
  onFailure(failure: CameraFailure): void
}

/** The camera runs while this component is mounted and the page is visible. */
export const CameraPreview = ({
  onText,
  onFailure,
}: CameraPreviewProps): ReactNode => {
  const { t } = useTranslation('scanner')
  const videoRef = useRef<HTMLVideoElement>(null)
  const isPageVisible = useIsPageVisible()
  const [filterFrame] = useState(createRepeatFilter)
  const handleFrame = useEffectEvent((frameText: string | null) => {
    const text = filterFrame(frameText)
    if (text) onText(text)
  })
  const handleFailure = useEffectEvent(onFailure)

  useEffect(() => {
    if (!videoRef.current || !isPageVisible) return
    const controller = new AbortController()
    const { signal } = controller
    void runCamera(videoRef.current, handleFrame, signal).then(failure => {
      if (failure && !signal.aborted) handleFailure(failure)
    })
    return () => controller.abort()
  }, [isPageVisible])

  return (
    <div className='relative grid h-72 place-items-center overflow-hidden rounded-card bg-foreground text-white'>
      <Spinner className='absolute size-8' />
      <video
        ref={videoRef}
        muted
        playsInline
        disablePictureInPicture
        aria-label={t('preview')}
        className='absolute size-full object-cover'
      />
      <div className='relative size-44 rounded-card border-4 border-primary-hero' />
      <p className='absolute inset-x-0 bottom-0 bg-foreground/80 px-3 py-2 text-center text-sm'>
        {t('previewHint')}
      </p>
    </div>
  )
}
