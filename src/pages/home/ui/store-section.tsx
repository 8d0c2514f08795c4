import type { ReactNode } from 'react'

import { fetchProducts, ProductSection } from '@/widgets/product-discovery'

const PRODUCT_COUNT = 4

export const StoreSection = async (): Promise<ReactNode> => {
  const { items } = await fetchProducts({ pageSize: PRODUCT_COUNT })
  return <ProductSection isLazy name='home' products={items} />
}
