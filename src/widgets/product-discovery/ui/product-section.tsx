import type { ReactNode } from 'react'

import { getTranslation } from '@/shared/server'
import { Section } from '@/shared/ui/section'
import type { ProductSummary } from '@contracts/product/product'

import { ProductList } from './product-list'

interface ProductSectionProps {
  name: 'home' | 'new' | 'best' | 'related' | 'exhibition'
  products: ProductSummary[]
  listUrl?: string
  isLazy?: boolean
}

/** Hidden without products. */
export const ProductSection = async ({
  name,
  products,
  listUrl = '/store/shop?tab=shop',
  isLazy,
}: ProductSectionProps): Promise<ReactNode> => {
  if (products.length === 0) return null
  const { t } = await getTranslation('store')
  return (
    <Section
      title={t(`sections.${name}`)}
      link={{ href: listUrl, label: t('moreProducts') }}
    >
      <ProductList products={products} isLazy={isLazy} />
    </Section>
  )
}
