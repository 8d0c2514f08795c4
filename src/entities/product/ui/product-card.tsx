import type { ReactNode } from 'react'

import { WishButton } from '@/entities/wish/@x/product'
import { cn } from '@/shared/lib/class-names'
import { Badge } from '@/shared/ui/badge'
import { CardLink } from '@/shared/ui/card-link'
import { CoverImage } from '@/shared/ui/cover-image'
import { formatWon } from '@contracts/format/format-number'
import type { ProductSummary } from '@contracts/product/product'

import { getProductUrl } from '../lib/product-urls'
import type { StoreTranslation } from '../model/store-translation'

interface ProductCardProps {
  product: ProductSummary
  translation: StoreTranslation
  pickupText?: string
  isPriority?: boolean
  isLazy?: boolean
}

export const ProductCard = ({
  product,
  translation: { t, language },
  pickupText,
  isPriority,
  isLazy,
}: ProductCardProps): ReactNode => (
  <li className='relative isolate flex flex-col overflow-hidden rounded-card bg-white'>
    <CoverImage
      src={product.imageUrl}
      sizes='(min-width: 640px) 275px, 50vw'
      isLazy={isLazy}
      isPriority={isPriority}
      className={cn(
        'aspect-square tab:aspect-photo',
        product.isSoldOut && '[&_img]:opacity-50',
      )}
    />
    <div className='flex flex-1 flex-col gap-1 px-2.5 py-3.5 tab:px-3.5 pc:p-5'>
      <h3 className='text-sm pc:text-base'>
        <CardLink href={getProductUrl(product.id)}>{product.title}</CardLink>
      </h3>
      <p className='flex flex-wrap items-center justify-between gap-1.5'>
        <span className='font-bold pc:text-lg'>
          {formatWon(product.price, language)}
        </span>
        {product.isSoldOut && <Badge>{t('soldOut')}</Badge>}
        {!product.isSoldOut && product.allowsPickup && pickupText && (
          <Badge tone='success' className='text-balance px-1.5'>
            {pickupText}
          </Badge>
        )}
      </p>
    </div>
    <WishButton wishType='P' item={product} />
  </li>
)
