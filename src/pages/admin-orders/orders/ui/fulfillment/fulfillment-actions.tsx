import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { ActionGroup, ConfirmButton, FormButton } from '@/shared/admin'
import type {
  FulfillmentDetail,
  FulfillmentStatus,
} from '@contracts/fulfillment/fulfillment'
import { shipmentSchema } from '@contracts/fulfillment/fulfillment-schema'

import { ShipmentFields } from './shipment-fields'

type ConfirmedAction = 'ready' | 'hand-over' | 'deliver' | 'lost'

const CONFIRMED_ACTIONS: Partial<Record<FulfillmentStatus, ConfirmedAction[]>> =
  {
    preparing: ['ready'],
    ready_for_pickup: ['hand-over'],
    shipped: ['deliver', 'lost'],
  }

interface FulfillmentActionsProps {
  fulfillment: FulfillmentDetail
}

export const FulfillmentActions = ({
  fulfillment: { id, status, address, shipment, customerName },
}: FulfillmentActionsProps): ReactNode => {
  const { t } = useTranslation('adminOrder')

  if (address && status === 'preparing') {
    return (
      <FormButton
        path={`/fulfillments/${id}/ship`}
        label={t('fulfillments.ship.label')}
        description={t('fulfillments.ship.description', { customerName })}
        schema={shipmentSchema}
        defaultValues={{ carrier: 'cj', trackingNumber: '' }}
      >
        <ShipmentFields />
      </FormButton>
    )
  }

  const actions = CONFIRMED_ACTIONS[status]
  if (!actions) return null
  return (
    <ActionGroup>
      {actions.map(action => (
        <ConfirmButton
          key={action}
          path={`/fulfillments/${id}/${action}`}
          label={t(`fulfillments.${action}.label`)}
          description={t(`fulfillments.${action}.description`, {
            customerName,
          })}
          isDestructive={action === 'lost'}
        />
      ))}
      {shipment && (
        <FormButton
          method='PUT'
          path={`/fulfillments/${id}/shipment`}
          label={t('fulfillments.correctShipment.label')}
          description={t('fulfillments.correctShipment.description', {
            customerName,
          })}
          schema={shipmentSchema}
          defaultValues={shipment}
        >
          <ShipmentFields />
        </FormButton>
      )}
    </ActionGroup>
  )
}
