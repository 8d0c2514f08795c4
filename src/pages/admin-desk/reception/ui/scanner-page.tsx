'use client'

import { useEffect, useEffectEvent, useState, type ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { CustomerPicker } from '@/features/pick-customer'
import { AdminPage, ignoreApiFailure, useStaffChange } from '@/shared/admin'
import { isApiFailure } from '@/shared/api'
import { cn } from '@/shared/lib/class-names'
import { useLocation } from '@/shared/navigation'
import { CodeScanner } from '@/shared/scanner'
import { Card } from '@/shared/ui/card'
import { Skeleton } from '@/shared/ui/skeleton'
import { StatusMessage } from '@/shared/ui/status-message'
import type { ScanResult } from '@contracts/point-of-sale/scan-result'

import { buildScanRequest } from '../api/scan-request'
import {
  EMPTY_RECORD_IDS,
  getRecordIds,
  readRecordIds,
  type RecordIds,
} from '../model/record-ids'
import { RecordResult } from './record-result'
import { ScanResultView } from './scan-result-view'

export const ScannerPage = (): ReactNode => {
  const { t } = useTranslation(['adminDesk', 'admin'])
  const { searchParams, updateSearchParams } = useLocation()
  const recordIds = readRecordIds(searchParams)
  const [sendChange, scan] = useStaffChange<ScanResult>()
  const [scannedCode, setScannedCode] = useState('')
  const isIdle = scan.isUninitialized && !Object.values(recordIds).some(Boolean)

  const setRecordIds = (ids: RecordIds): void =>
    updateSearchParams({ ...EMPTY_RECORD_IDS, ...ids })

  // Responses may arrive out of order, and `scan.data` is that of the latest scan.
  const saveResult = useEffectEvent((result: ScanResult) =>
    setRecordIds(getRecordIds(result)),
  )
  useEffect(() => {
    if (scan.data) saveResult(scan.data)
  }, [scan.data])

  const selectCustomer = (customerId: number): void => {
    scan.reset()
    setRecordIds({ customerId })
  }

  const submitCode = (code: string): Promise<unknown> => {
    setRecordIds({})
    setScannedCode(code)
    // On a phone the result is above the scanner.
    window.scrollTo({ top: 0 })
    return sendChange(buildScanRequest(code))
  }

  const renderResult = (): ReactNode => {
    const { data: result, error } = scan
    if (scan.isLoading) return <Skeleton className='h-60' />
    if (result) return <ScanResultView result={result} code={scannedCode} />
    if (isApiFailure(error))
      return (
        <StatusMessage
          illustration='error'
          title={t('scanner.refused')}
          description={error.messages.join('\n')}
        />
      )
    return <RecordResult {...recordIds} />
  }

  return (
    <AdminPage
      title={t('admin:pages.scanner')}
      description={t('scanner.description')}
    >
      <div className='grid grid-cols-1 items-start gap-4 tab:grid-cols-9'>
        <div className='flex flex-col gap-4 tab:col-span-4'>
          <Card title={t('scanner.lookupTitle')}>
            <CustomerPicker
              key={recordIds.customerId}
              onScan={code => submitCode(code).catch(ignoreApiFailure)}
              onSelect={({ id }) => selectCustomer(id)}
            />
          </Card>
          <Card title={t('scanner.scanTitle')}>
            <CodeScanner onScan={submitCode} />
          </Card>
        </div>
        <Card
          aria-label={t('scanner.result')}
          aria-live='polite'
          className={cn('tab:col-span-5', !isIdle && 'max-tab:order-first')}
        >
          {renderResult()}
        </Card>
      </div>
    </AdminPage>
  )
}
