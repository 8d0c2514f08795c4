import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { SelectField, TextField } from '@/shared/form'
import { CARRIERS } from '@contracts/fulfillment/carriers'

export const ShipmentFields = (): ReactNode => {
  const { t } = useTranslation(['adminOrder', 'fulfillment'])

  return (
    <>
      <SelectField
        name='carrier'
        label={t('fulfillments.carrier')}
        options={CARRIERS.map(value => ({
          value,
          label: t(`fulfillment:carriers.${value}`),
        }))}
      />
      <TextField
        name='trackingNumber'
        label={t('fulfillments.trackingNumber')}
        inputMode='numeric'
        autoComplete='off'
      />
    </>
  )
}
