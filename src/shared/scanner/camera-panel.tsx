'use client'

import { Camera, CameraOff, ScanQrCode } from 'lucide-react'
import { useState, type ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { isScanCode, normalizeScanCode } from '@contracts/validation/scan-code'

import { ignoreRepeatedClick } from '../lib/ignore-repeated-click'
import { Button } from '../ui/button'
import { Callout } from '../ui/callout'
import { CameraPreview } from './camera-preview'
import type { CameraFailure } from './run-camera'

interface CameraPanelProps {
  onCode(code: string): void
}

export const CameraPanel = ({ onCode }: CameraPanelProps): ReactNode => {
  const { t } = useTranslation('scanner')
  const [isCameraOn, setIsCameraOn] = useState(false)
  const [error, setError] = useState<CameraFailure | 'foreignCode' | null>(null)

  const toggleCamera = (): void => {
    setError(null)
    setIsCameraOn(!isCameraOn)
  }

  const handleText = (text: string): void => {
    const code = normalizeScanCode(text)
    if (!isScanCode(code)) return setError('foreignCode')
    setError(null)
    onCode(code)
  }

  const handleFailure = (failure: CameraFailure): void => {
    setError(failure)
    setIsCameraOn(false)
  }

  return (
    <div className='flex flex-col gap-3'>
      {isCameraOn ? (
        <CameraPreview onText={handleText} onFailure={handleFailure} />
      ) : (
        <div className='flex flex-col items-center gap-3 rounded-card bg-background px-5 py-8 text-center'>
          <ScanQrCode className='size-12 text-primary' strokeWidth={1.5} />
          <p className='text-sm text-muted'>{t('introduction')}</p>
        </div>
      )}
      {error && (
        <Callout role='alert' tone='warning'>
          {t(`error.${error}`)}
        </Callout>
      )}
      <Button
        variant={isCameraOn ? 'secondary' : 'primary'}
        onClick={toggleCamera}
        onClickCapture={ignoreRepeatedClick}
      >
        {isCameraOn ? <CameraOff /> : <Camera />}
        {t(isCameraOn ? 'stopCamera' : 'startCamera')}
      </Button>
    </div>
  )
}
