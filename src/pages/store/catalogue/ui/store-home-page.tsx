import type { Metadata } from 'next'
import type { ReactNode } from 'react'

import { fetchAllItems, getTranslation } from '@/shared/server'
import { PageContainer } from '@/shared/ui/page-container'
import { Section } from '@/shared/ui/section'
import { StoryGrid } from '@/shared/ui/story-grid'
import { fetchProducts, ProductSection } from '@/widgets/product-discovery'
import type { ExhibitionSummary } from '@contracts/display/exhibition'

import { fetchCollections } from '../api/catalogue-api'
import { CategoryMenu } from './category-menu'
import { CollectionPreview } from './collection-preview'
import { EmptyResults } from './empty-results'

const NEW_PRODUCT_COUNT = 8
const BEST_PRODUCT_COUNT = 4
const STORY_COUNT = 3

export async function generateStoreMetadata(): Promise<Metadata> {
  const { t } = await getTranslation('store')
  return { description: t('description') }
}

export const StoreHomePage = async (): Promise<ReactNode> => {
  const { t } = await getTranslation('store')
  const [newProducts, bestProducts, collections, exhibitions] =
    await Promise.all([
      fetchProducts({ sort: 'new', pageSize: NEW_PRODUCT_COUNT }),
      fetchProducts({ sort: 'best', pageSize: BEST_PRODUCT_COUNT }),
      fetchCollections(),
      fetchAllItems<ExhibitionSummary>('/api/v1/exhibitions'),
    ])
  const [featuredCollection] = collections

  if (newProducts.items.length === 0) {
    return (
      <PageContainer>
        <EmptyResults subject='store' />
      </PageContainer>
    )
  }

  return (
    <PageContainer className='flex flex-col gap-8 pc:gap-12'>
      <div className='flex flex-col gap-3 pc:gap-5'>
        {featuredCollection && (
          <CollectionPreview isPriority collection={featuredCollection} />
        )}
        <CategoryMenu />
      </div>
      <ProductSection name='new' products={newProducts.items} />
      {collections.length > 1 && (
        <Section
          title={t('tabs.collection')}
          link={{ href: '/store/collection', label: t('viewAll') }}
        >
          <StoryGrid
            stories={collections.slice(0, STORY_COUNT)}
            detailPath='/store/detail'
          />
        </Section>
      )}
      <ProductSection
        isLazy
        name='best'
        products={bestProducts.items}
        listUrl='/store/shop?tab=shop&sort=best'
      />
      {exhibitions.length > 0 && (
        <Section
          title={t('promotions.title')}
          link={{ href: '/display/exhibition', label: t('viewAll') }}
        >
          <StoryGrid
            stories={exhibitions.slice(0, STORY_COUNT)}
            detailPath='/display/exhibition'
          />
        </Section>
      )}
    </PageContainer>
  )
}
