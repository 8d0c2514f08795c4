import type { CatalogueClass } from './catalogue-class'

export const CHOREOGRAPHY_CLASSES: CatalogueClass[] = [
  {
    slug: 'signature-choreo',
    title: { ko: '시그니처 코레오', en: 'Signature Choreo' },
    description: {
      ko: '리나의 신작 안무를 가장 먼저 배우는 수업이에요. 1분 분량을 빠르게 익힌 뒤, 강약과 호흡을 내 것으로 해석하는 데 시간을 써요.\n\n마지막에는 무대 조명을 켜고 조별로 촬영해요. 자리가 빨리 차니 예약이 열리는 시간을 확인해 주세요.',
      en: 'Be the first to learn Rina’s newest piece. We pick up a minute of choreography quickly, then spend our time making its dynamics and breath your own.\n\nThe lesson ends with group takes under stage lights. Seats go fast, so check when booking opens.',
    },
    level: 'advanced',
    instructor: 'rina',
    studio: 'a',
    startTimes: { thu: '21:00', sat: '18:00' },
    price: 35_000,
    durationMinutes: 90,
    bookingLeadHours: 168,
  },
  {
    slug: 'choreo-starter',
    title: { ko: '코레오 스타터', en: 'Choreo Starter' },
    description: {
      ko: '안무를 외우는 방법부터 배우는 수업이에요. 동작을 발, 팔, 시선으로 나눠 익히고, 카운트에서 가사로 자연스럽게 넘어가요.\n\n느린 팝 음악으로 20초 분량을 충분히 반복해요.',
      en: 'Learn how to learn choreography. We break each move into feet, arms and focus, then go from dancing to counts to dancing to lyrics.\n\nExpect twenty seconds of a slow pop song, with plenty of repetition.',
    },
    level: 'intro',
    instructor: 'rina',
    studio: 'a',
    startTimes: { mon: '18:00', fri: '12:30' },
  },
  {
    slug: 'rnb-choreo',
    title: { ko: 'R&B 코레오', en: 'R&B Choreo' },
    description: {
      ko: '느린 R&B 위에서 박자를 밀고 당기는 법을 연습해요. 부드럽게 흐르다 정확하게 멈추는 질감의 차이가 핵심이에요.\n\n바닥 동작이 있는 날이 많으니 긴 바지나 무릎 보호대를 준비해 주세요.',
      en: 'Practice pushing and pulling the beat over slow R&B. It is all about texture: melting through one phrase and stopping dead on the next.\n\nMany routines go to the floor, so wear long trousers or knee pads.',
    },
    level: 'intermediate',
    instructor: 'rina',
    studio: 'a',
    startTimes: { wed: '21:00', sun: '19:30' },
  },
]
