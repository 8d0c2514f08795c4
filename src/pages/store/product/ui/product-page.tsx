import type { Metadata } from 'next'
import { cache, type ReactNode } from 'react'

import { getCategoryUrl, getEarliestPickupDate } from '@/entities/product'
import {
  buildPageMetadata,
  fetchPublicData,
  getPageId,
  getTranslation,
  type IdPageProps,
} from '@/shared/server'
import { Card } from '@/shared/ui/card'
import { PageContainer } from '@/shared/ui/page-container'
import { SummaryLayout } from '@/shared/ui/summary-layout'
import { InquiryCard } from '@/widgets/inquiry-link'
import {
  fetchPickupStores,
  fetchProducts,
  ProductSection,
} from '@/widgets/product-discovery'
import { fetchReviews, ReviewSection } from '@/widgets/reviews'
import { describePickupDate } from '@contracts/pickup/describe-pickup-date'
import type { ProductDetail } from '@contracts/product/product'

import { PickupCard } from './pickup-card'
import { ProductJsonLd } from './product-json-ld'
import { ProductOverview } from './product-overview'
import { ShippingTerms } from './shipping-terms'

const RELATED_PRODUCT_COUNT = 4

const fetchProduct = cache((productId: number) =>
  fetchPublicData<ProductDetail>(`/api/v1/products/${productId}`),
)

export async function generateMetadata(props: IdPageProps): Promise<Metadata> {
  return buildPageMetadata(await fetchProduct(await getPageId(props)))
}

export const ProductPage = async (props: IdPageProps): Promise<ReactNode> => {
  const translation = await getTranslation('store')
  const pickupTranslation = await getTranslation('pickup')
  const product = await fetchProduct(await getPageId(props))
  const categoryId = product.category.id
  const [reviews, pickupStores, categoryProducts] = await Promise.all([
    fetchReviews('product', product.id),
    product.allowsPickup && !product.isSoldOut ? fetchPickupStores() : [],
    fetchProducts({ categoryId, pageSize: RELATED_PRODUCT_COUNT + 1 }),
  ])
  const pickupDate = getEarliestPickupDate(pickupStores)
  const relatedProducts = categoryProducts.items
    .filter(({ id }) => id !== product.id)
    .slice(0, RELATED_PRODUCT_COUNT)

  return (
    <PageContainer
      width='detail'
      className='flex flex-col gap-3 pt-0 tab:pt-4 pc:gap-5'
    >
      <ProductJsonLd product={product} />
      <ProductOverview
        product={product}
        reviews={reviews}
        pickupText={
          pickupDate && describePickupDate(pickupDate, pickupTranslation)
        }
      />
      <SummaryLayout
        summary={
          <>
            {pickupDate && <PickupCard stores={pickupStores} />}
            <InquiryCard addType='product' subject={product.title} />
          </>
        }
      >
        <Card title={translation.t('product.about')}>
          <p className='whitespace-pre-line leading-relaxed'>
            {product.description}
          </p>
        </Card>
        <ReviewSection kind='product' reviews={reviews} />
        <ShippingTerms />
      </SummaryLayout>
      <div className='mt-5'>
        <ProductSection
          isLazy
          name='related'
          products={relatedProducts}
          listUrl={getCategoryUrl(categoryId)}
        />
      </div>
    </PageContainer>
  )
}
