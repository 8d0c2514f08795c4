import { ScanLine } from 'lucide-react'
import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { useStaffPreview } from '@/shared/admin'
import { useDialog } from '@/shared/dialog'
import { CodeScanner } from '@/shared/scanner'
import { useToast } from '@/shared/toast'
import { Button } from '@/shared/ui/button'
import type { ResolvedDeskCode } from '@contracts/point/point-types'

import { POINT_CODE_LOOKUP_PATH } from '../api/point-code-path'

interface PointCodeButtonProps {
  customerId: number
  isApplied: boolean
  onChange(pointCode?: string): void
}

export const PointCodeButton = ({
  customerId,
  isApplied,
  onChange,
}: PointCodeButtonProps): ReactNode => {
  const { t } = useTranslation(['adminDesk', 'point'])
  const [requestPreview] = useStaffPreview<ResolvedDeskCode>()
  const { openDialog, closeDialog } = useDialog()
  const { showToast } = useToast()

  const applyCode = async (code: string): Promise<void> => {
    const owner = await requestPreview({
      path: POINT_CODE_LOOKUP_PATH,
      data: { code },
    })
    if (owner.customerId !== customerId)
      return showToast('warning', t('point:errors.deskCodeForeign'))
    closeDialog()
    onChange(code)
  }

  const openScanner = (): void =>
    openDialog({
      title: t('sale.scanPointCode'),
      content: (
        <>
          <p className='mb-4 text-sm text-muted'>{t('sale.pointCodeHint')}</p>
          <CodeScanner onScan={applyCode} />
        </>
      ),
    })

  return isApplied ? (
    <Button variant='secondary' size='medium' onClick={() => onChange()}>
      {t('sale.removePoints')}
    </Button>
  ) : (
    <Button variant='secondary' size='medium' onClick={openScanner}>
      <ScanLine />
      {t('sale.scanPointCode')}
    </Button>
  )
}
