import type { ReactNode } from 'react'

import { cn } from '@/shared/lib/class-names'
import { EAGER_TILE_COUNT, PRIORITY_IMAGE_COUNT } from '@/shared/ui/cover-image'
import type { ProductSummary } from '@contracts/product/product'

import type { StoreTranslation } from '../model/store-translation'
import { ProductCard } from './product-card'

interface ProductGridProps {
  products: ProductSummary[]
  translation: StoreTranslation
  /** The badge of each product that can be picked up. */
  pickupText?: string
  /** True when the grid starts in the first screenful. */
  isPriority?: boolean
  className?: string
  /** True when the grid is below the first screenful. */
  isLazy?: boolean
}

export const ProductGrid = ({
  products,
  isPriority,
  className,
  isLazy,
  ...cardProps
}: ProductGridProps): ReactNode => (
  <ul
    className={cn('grid grid-cols-2 gap-3 tab:grid-cols-4 pc:gap-5', className)}
  >
    {products.map((product, index) => (
      <ProductCard
        key={product.id}
        product={product}
        isPriority={isPriority && index < PRIORITY_IMAGE_COUNT}
        isLazy={isLazy || index >= EAGER_TILE_COUNT}
        {...cardProps}
      />
    ))}
  </ul>
)
