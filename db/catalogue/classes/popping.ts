import type { CatalogueClass } from './catalogue-class'

export const POPPING_CLASSES: CatalogueClass[] = [
  {
    slug: 'popping-basic',
    title: { ko: '팝핑 베이직', en: 'Popping Basics' },
    description: {
      ko: '근육에 순간적으로 힘을 줬다 빼는 팝을 팔, 가슴, 다리 순서로 익혀요. 기본 동작인 프레즈노로 음악에 맞춰 보며 마무리해요.\n\n유연하지 않아도, 근력이 없어도 시작할 수 있어요.',
      en: 'Learn the pop, a quick tensing and release of the muscles, in your arms, chest and legs. We finish by putting it to music with the Fresno.\n\nYou need neither flexibility nor strength to begin.',
    },
    level: 'intro',
    instructor: 'taeo',
    studio: 'b',
    startTimes: { tue: '18:00', thu: '19:30', sun: '14:00' },
  },
  {
    slug: 'waving-tutting',
    title: { ko: '웨이빙 & 터팅', en: 'Waving & Tutting' },
    description: {
      ko: '손끝에서 어깨로 흐르는 웨이브와 직각으로 도형을 만드는 터팅을 배워요. 관절을 하나씩 나눠 움직이며 착시를 만드는 원리를 익혀요.\n\n열 명만 받는 소규모 수업이라 한 사람씩 각도를 잡아 드려요.',
      en: 'Send a wave from fingertip to shoulder, and build right-angled shapes with tutting. Moving one joint at a time shows you how the illusion works.\n\nWith only ten people in the room, everyone gets their angles corrected.',
    },
    level: 'beginner',
    instructor: 'taeo',
    studio: 'c',
    startTimes: { thu: '18:00', sat: '16:00' },
  },
  {
    slug: 'popping-battle',
    title: { ko: '팝핑 배틀 트레이닝', en: 'Popping Battle Training' },
    description: {
      ko: '처음 듣는 음악으로 45초 라운드를 구성하는 실전 훈련이에요. 시작과 절정, 마무리를 설계하고 일대일로 겨뤄 봐요.\n\n라운드마다 영상을 함께 돌려 보며 심사위원의 눈으로 분석해요.',
      en: 'Practice building a 45-second round to music you have never heard. Plan an opening, a peak and an ending, then test them one on one.\n\nWe replay every round and look at it as a judge would.',
    },
    level: 'advanced',
    instructor: 'taeo',
    studio: 'c',
    startTimes: { fri: '21:00' },
    price: 35_000,
    durationMinutes: 90,
  },
]
