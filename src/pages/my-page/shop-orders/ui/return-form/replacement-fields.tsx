import type { ReactNode } from 'react'
import { useWatch } from 'react-hook-form'
import { useTranslation } from 'react-i18next'

import { SelectField } from '@/shared/form'
import type { FulfillmentItem } from '@contracts/fulfillment/fulfillment'
import type { ExchangeOption } from '@contracts/return/return-request'

import { useListReplacementOptionsQuery } from '../../api/return-api'
import { formatItemName } from '../../model/fulfillment-items'
import {
  getReplacementKey,
  type ReturnFormValues,
} from '../../model/return-form-schema'
import type { FulfillmentProps } from '../fulfillment-boundary'

export const ReplacementFields = ({
  fulfillment,
}: FulfillmentProps): ReactNode => {
  const { t } = useTranslation('returns')
  const itemIds = useWatch<ReturnFormValues, 'itemIds'>({ name: 'itemIds' })
  const { data: options = [] } = useListReplacementOptionsQuery(fulfillment.id)
  const selectedItems = fulfillment.items.filter(item =>
    itemIds.includes(item.id),
  )

  const formatLabel = (item: FulfillmentItem): string => {
    const name = formatItemName(item)
    const units = selectedItems.filter(unit => unit.itemCode === item.itemCode)
    if (units.length === 1) return t('form.replacement', { name })
    return t('form.unitReplacement', {
      name,
      unitNumber: units.indexOf(item) + 1,
      unitCount: units.length,
    })
  }

  const formatOption = (
    { itemCode, description, availableQuantity }: ExchangeOption,
    receivedItemCode: string,
  ): string => {
    if (availableQuantity === 0)
      return t('form.soldOutOption', { option: description })
    return itemCode === receivedItemCode
      ? t('form.sameOption', { option: description })
      : description
  }

  return selectedItems.map(item => (
    <SelectField
      key={item.id}
      name={`replacements.${getReplacementKey(item.id)}`}
      label={formatLabel(item)}
      placeholder={t('form.chooseOption')}
      options={options
        .filter(option => option.itemId === item.id)
        .map(option => ({
          value: option.itemCode,
          label: formatOption(option, item.itemCode),
          disabled: option.availableQuantity === 0,
        }))}
    />
  ))
}
