import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { Badge } from '@/shared/ui/badge'
import { formatPoints } from '@contracts/format/format-number'
import { formatPhoneNumber } from '@contracts/format/format-phone-number'
import type { DeskCustomer } from '@contracts/point-of-sale/scan-result'

interface CustomerHeadingProps {
  customer: DeskCustomer
}

export const CustomerHeading = ({
  customer,
}: CustomerHeadingProps): ReactNode => {
  const { t } = useTranslation('adminDesk')
  const { creditCount, hasUnlimitedTicket } = customer.ticketBalance
  return (
    <div>
      <p className='text-xl font-bold'>{customer.name}</p>
      <p className='text-sm text-muted'>
        {formatPhoneNumber(customer.phoneNumber ?? '')}
      </p>
      <p className='mt-2 flex flex-wrap gap-1.5'>
        {!customer.isActive && (
          <Badge tone='warning'>{t('lookup.suspended')}</Badge>
        )}
        {creditCount > 0 && (
          <Badge tone='primary'>
            {t('customer.credits', { count: creditCount })}
          </Badge>
        )}
        {hasUnlimitedTicket && (
          <Badge tone='primary'>{t('customer.unlimited')}</Badge>
        )}
        {customer.hasSuspendedTicket && (
          <Badge>{t('customer.suspendedTicket')}</Badge>
        )}
        <Badge>{formatPoints(customer.availablePoints)}</Badge>
      </p>
    </div>
  )
}
