import type { ReactNode } from 'react'

import { getEarliestPickupDate, ProductGrid } from '@/entities/product'
import { getTranslation } from '@/shared/server'
import { describePickupDate } from '@contracts/pickup/describe-pickup-date'
import type { ProductSummary } from '@contracts/product/product'

import { fetchPickupStores } from '../api/product-api'

interface ProductListProps {
  products: ProductSummary[]
  isPriority?: boolean
  isLazy?: boolean
}

/** A `ProductGrid` whose cards show the earliest pickup date. */
export const ProductList = async (
  props: ProductListProps,
): Promise<ReactNode> => {
  const translation = await getTranslation('store')
  const pickupTranslation = await getTranslation('pickup')
  const pickupDate = getEarliestPickupDate(await fetchPickupStores())
  return (
    <ProductGrid
      {...props}
      translation={translation}
      pickupText={
        pickupDate && describePickupDate(pickupDate, pickupTranslation)
      }
    />
  )
}
