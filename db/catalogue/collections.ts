import type { Context } from '@server/infrastructure/services'

import { getCatalogueImageKey } from './catalogue-keys'
import { getCatalogueProductId } from './products/product-keys'

const COLLECTIONS = [
  {
    slug: 'studio-essentials',
    title: { ko: '스튜디오 에센셜', en: 'Studio Essentials' },
    summary: {
      ko: '크루가 매일 입고 신는 것들',
      en: 'What our crew wears every day',
    },
    story: {
      ko: '“선생님, 그 티셔츠 어디 거예요?” 수업이 끝날 때마다 듣던 질문에서 시작했어요.\n\n크루 여덟 명이 한 계절 동안 샘플을 입고 수업하며 당기는 솔기와 미끄러지는 밑창을 하나씩 고쳤어요. 첫 수업에 무엇을 챙길지 고민이라면 여기서 골라 보세요.',
      en: '“Where did you get that tee?” It began with the question we heard after every lesson.\n\nOur eight instructors taught in the samples for a whole season, and we fixed every seam that pulled and every sole that slipped. If you are packing for a first lesson, start here.',
    },
    productSlugs: [
      'stripe-tee',
      'roll-up-pants',
      'sneakers',
      'logo-cap',
      'backpack',
      'shorts',
      'socks',
      'notebook',
    ],
  },
  {
    slug: 'spotlight',
    title: { ko: '스포트라이트', en: 'Spotlight' },
    summary: {
      ko: '조명이 켜지는 3분을 위해',
      en: 'For three minutes under the lights',
    },
    story: {
      ko: '정기 공연 무대에 올랐던 의상과 소품을 다시 만들었어요.\n\n객석 맨 뒷줄에서도 보이는 색, 턴이 끝난 뒤에도 한 박자 더 움직이는 원단을 골랐어요. 몇 달을 연습한 동작이 끝까지 전해지도록요.',
      en: 'We remade the costumes and props of our annual showcase.\n\nThe colors carry to the back row, and the fabrics keep moving for one more count after the turn ends, so that months of practice reach everyone in the room.',
    },
    productSlugs: [
      'stage-dress',
      'heel-boots',
      'sunglasses',
      'stage-vest',
      'top-hat',
      'gloves',
      'hair-ribbon',
      'pouch',
    ],
  },
  {
    slug: 'way-home',
    title: { ko: '집으로 가는 길', en: 'The Way Home' },
    summary: {
      ko: '마지막 수업이 끝난 뒤에도 따뜻하게',
      en: 'Stay warm after the last lesson',
    },
    story: {
      ko: '밤 열 시, 버스를 기다리며 방금 배운 스텝을 작게 밟아 본 적 있나요?\n\n땀이 식는 귀갓길을 위한 물건을 모았어요. 연습복 위에 그대로 걸치고, 젖은 옷은 따로 담아 가볍게 돌아가세요.',
      en: 'Ten at night, at the bus stop, quietly marking the step you just learned.\n\nThese are for that trip home. Throw a layer over your practice clothes, pack the damp things separately and travel light.',
    },
    productSlugs: ['warm-up-coat', 'scarf', 'tumbler', 'tote-bag'],
  },
]

export async function loadCollections(context: Context): Promise<void> {
  for (const [sortOrder, collection] of COLLECTIONS.entries()) {
    const { slug, productSlugs, ...texts } = collection
    const imageKey = getCatalogueImageKey('collection', slug)
    const { id: collectionId } = await context.database
      .insertInto('collection')
      .values({ ...texts, imageKey, sortOrder })
      .returning('id')
      .executeTakeFirstOrThrow()

    for (const productSlug of productSlugs) {
      const productId = await getCatalogueProductId(context, productSlug)
      await context.database
        .insertInto('collectionProduct')
        .values({ collectionId, productId })
        .execute()
    }
  }
}
