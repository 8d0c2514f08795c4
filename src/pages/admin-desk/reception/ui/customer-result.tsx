import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import {
  CustomerHeading,
  DeskHoldRow,
  loadCartState,
  PickupRow,
  saveCartState,
} from '@/features/point-of-sale'
import { getStaffCustomerUrl } from '@/shared/admin'
import { buildUrl } from '@/shared/lib/build-url'
import { ButtonLink } from '@/shared/ui/button-link'
import { Callout } from '@/shared/ui/callout'
import { formatPoints } from '@contracts/format/format-number'
import type { DeskCustomer } from '@contracts/point-of-sale/scan-result'

import { BookingRow } from './booking-row'
import { RecordLoader } from './record-loader'

interface CustomerResultProps {
  customerId: number
  /** The scanned point code, which the sale will use. */
  pointUse?: { code: string; amount: number }
}

export const CustomerResult = ({
  customerId,
  pointUse,
}: CustomerResultProps): ReactNode => {
  const { t } = useTranslation('adminDesk')

  const savePointCode = (): void => {
    if (pointUse)
      saveCartState({ ...loadCartState(customerId), pointCode: pointUse.code })
  }

  return (
    <RecordLoader<DeskCustomer> path={`/desk/customers/${customerId}`}>
      {customer => (
        <div className='flex flex-col gap-4'>
          <CustomerHeading customer={customer} />
          {pointUse && (
            <Callout tone='success'>
              {t('scanner.pointUse', { points: formatPoints(pointUse.amount) })}
            </Callout>
          )}
          <ul className='divide-y border-y'>
            {customer.hold && <DeskHoldRow hold={customer.hold} />}
            {customer.todayBookings.map(booking => (
              <BookingRow key={booking.bookingId} booking={booking} />
            ))}
            {customer.openPickups.map(fulfillment => (
              <PickupRow key={fulfillment.id} fulfillment={fulfillment} />
            ))}
            <li className='hidden py-4 text-sm text-muted only:block'>
              {t('scanner.nothingOpen')}
            </li>
          </ul>
          <div className='flex flex-wrap gap-2 [&>*]:grow'>
            <ButtonLink
              variant='secondary'
              href={getStaffCustomerUrl(customerId)}
            >
              {t('customer.openRecord')}
            </ButtonLink>
            <ButtonLink
              href={buildUrl('/admin/sales', { customerId })}
              onClick={savePointCode}
            >
              {t('customer.startSale')}
            </ButtonLink>
          </div>
        </div>
      )}
    </RecordLoader>
  )
}
