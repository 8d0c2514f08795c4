import type { Context } from '@server/infrastructure/services'

import { getCatalogueId, getCatalogueImageKey } from './catalogue-keys'

export async function loadBanners(context: Context): Promise<void> {
  const exhibitionId = await getCatalogueId(
    context,
    'exhibition',
    'first-class',
  )
  const banners = [
    {
      badge: {
        ko: '매일 열리는 원데이 클래스',
        en: 'Drop-in classes every day',
      },
      title: {
        ko: '첫 여덟 박자부터\n무대에 서는 날까지',
        en: 'From count one\nto center stage',
      },
      description: {
        ko: '한 번만 들어도 좋아요. 마음에 드는 수업부터 시작하세요.',
        en: 'Start with one lesson. Dance with us in Seoul.',
      },
      imageKey: getCatalogueImageKey('banner', 'first-eight-counts'),
      linkLabel: { ko: '시간표 보기', en: 'See timetable' },
      linkPath: '/class/list?tab=class',
    },
    {
      title: { ko: '춤은 처음이신가요?', en: 'Never danced before?' },
      description: {
        ko: '박자 세는 법부터 알려 드리는 수업만 모았어요.',
        en: 'These classes start with how to count the beat.',
      },
      imageKey: getCatalogueImageKey('exhibition', 'first-class'),
      linkLabel: { ko: '입문 클래스 보기', en: 'See intro classes' },
      linkPath: `/class/exhibition/${exhibitionId}`,
    },
    {
      title: { ko: '우리 팀만의 연습실', en: 'A studio of your own' },
      description: {
        ko: '수업이 없는 시간, 세 개의 스튜디오를 빌려 드려요.',
        en: 'Rent any of our three studios between lessons.',
      },
      imageKey: getCatalogueImageKey('studio', 'a'),
      linkLabel: { ko: '대관 알아보기', en: 'Rent a studio' },
      linkPath: '/rental',
    },
  ]
  await context.database
    .insertInto('banner')
    .values(banners.map((banner, sortOrder) => ({ ...banner, sortOrder })))
    .execute()
}
