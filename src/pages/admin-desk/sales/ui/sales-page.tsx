'use client'

import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { AdminPage } from '@/shared/admin'
import { Callout } from '@/shared/ui/callout'
import { Card } from '@/shared/ui/card'

import { useCart } from '../model/use-cart'
import { useSaleParams } from '../model/use-sale-params'
import { CartList } from './cart-list'
import { CustomerCard } from './customer-card'
import { ItemPanel } from './item-panel'
import { SaleCheckout } from './sale-checkout'

export const SalesPage = (): ReactNode => {
  const { t } = useTranslation(['adminDesk', 'admin'])
  const { customerId, updateParams } = useSaleParams()
  const cart = useCart(customerId)
  const isEmpty = cart.entries.length === 0

  const changeCustomer = (nextCustomerId?: number): void => {
    cart.changeCustomer(nextCustomerId)
    updateParams({ customerId: nextCustomerId })
  }

  return (
    <AdminPage title={t('admin:pages.sales')}>
      <div className='grid grid-cols-1 items-start gap-4 tab:grid-cols-summary tab:grid-rows-summary'>
        <div className='tab:col-start-2'>
          <CustomerCard customerId={customerId} onChange={changeCustomer} />
        </div>
        <div className='tab:row-span-2 tab:row-start-1'>
          <ItemPanel cart={cart} />
        </div>
        <Card title={t('sale.title')}>
          <CartList cart={cart} />
          {customerId && !isEmpty ? (
            <SaleCheckout
              key={customerId}
              customerId={customerId}
              cart={cart}
            />
          ) : (
            <Callout>
              {t(isEmpty ? 'sale.empty' : 'sale.customerRequired')}
            </Callout>
          )}
        </Card>
      </div>
    </AdminPage>
  )
}
