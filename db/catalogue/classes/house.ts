import type { CatalogueClass } from './catalogue-class'

export const HOUSE_CLASSES: CatalogueClass[] = [
  {
    slug: 'house-footwork',
    title: { ko: '하우스 풋워크', en: 'House Footwork' },
    description: {
      ko: '루즈 레그, 파머, 셔플을 엮어 끊기지 않는 풋워크를 만들어요. 125 BPM에서도 가볍게 움직이도록 무게 중심을 옮기는 법에 집중해요.\n\n잭과 기본 스텝을 아는 분께 추천해요. 쿠션이 좋은 운동화를 신어 주세요.',
      en: 'Weave Loose Legs, the Farmer and shuffles into footwork that never stops. We focus on shifting your weight so that 125 BPM still feels light.\n\nBest if you already know the jack and the basic steps. Wear well-cushioned sneakers.',
    },
    level: 'intermediate',
    instructor: 'doyun',
    studio: 'b',
    startTimes: { tue: '19:30', fri: '19:30' },
  },
  {
    slug: 'house-starter',
    title: { ko: '하우스 첫걸음', en: 'House First Steps' },
    description: {
      ko: '상체로 리듬을 타는 잭에서 시작해 기본 스텝 두세 가지를 배워요. 느린 곡으로 충분히 익힌 다음 원래 속도에 도전해요.\n\n외울 것이 적고 계속 움직여서, 즐겁게 운동하고 싶은 분께도 잘 맞아요.',
      en: 'Start with the jack, the upper-body groove at the heart of house, and add two or three basic steps. We get comfortable on slow tracks before trying full tempo.\n\nThere is little to memorize and you never stop moving, so it doubles as a fun workout.',
    },
    level: 'intro',
    instructor: 'doyun',
    studio: 'b',
    startTimes: { wed: '18:00', sun: '12:00' },
  },
  {
    slug: 'house-session',
    title: { ko: '하우스 나이트 세션', en: 'House Night Session' },
    description: {
      ko: '조명을 낮추고 도윤의 라이브 믹스에 맞춰 자유롭게 춤춰요. 처음 20분 동안 오늘의 스텝을 함께 익히고, 나머지는 원을 만들어 서로 주고받아요.\n\n원 안에 들어가지 않고 가장자리에서 리듬만 타도 좋아요.',
      en: 'The lights go down and Doyun mixes live. We learn the step of the day in the first twenty minutes, then form a circle and trade moves.\n\nYou are just as welcome to groove at the edge as to step into the middle.',
    },
    level: 'all',
    instructor: 'doyun',
    studio: 'b',
    startTimes: { mon: '21:00', sat: '19:30' },
    price: 25_000,
  },
]
