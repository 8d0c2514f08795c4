import type { CatalogueClass } from './catalogue-class'

export const KPOP_CLASSES: CatalogueClass[] = [
  {
    slug: 'kpop-choreo',
    title: { ko: 'K-POP 코레오', en: 'K-POP Choreo' },
    description: {
      ko: '이번 주 가장 많이 들리는 곡의 1절과 후렴을 원곡 안무 그대로 배워요. 느린 속도로 동작을 익힌 뒤 조금씩 템포를 올리고, 표정과 시선까지 맞춰 봐요.\n\n마지막 10분에는 조를 나눠 조명 아래에서 춰 봐요. 곡은 매주 바뀌어요.',
      en: 'Learn the first verse and chorus of this week’s biggest song, with its original choreography. We start slow, build up to tempo, then add the expressions and eye lines.\n\nThe last ten minutes are for dancing in groups under the stage lights. The song changes every week.',
    },
    level: 'beginner',
    instructor: 'jay',
    studio: 'a',
    startTimes: { mon: '19:30', wed: '19:30', fri: '19:30' },
  },
  {
    slug: 'kpop-starter',
    title: { ko: 'K-POP 첫걸음', en: 'K-POP First Steps' },
    description: {
      ko: '누구나 아는 후렴 한 소절을 80분 동안 천천히 완성해요. 거울을 보고 따라 하는 법, 여덟 박자를 세는 법부터 알려 드려요.\n\n왼쪽과 오른쪽이 헷갈려도 괜찮아요. 여행 중에 한 번 들르는 분도 많은 수업이에요.',
      en: 'Take a full eighty minutes to learn one chorus that everybody knows. We begin with how to follow a mirror and how to count to eight.\n\nMixing up left and right is fine here. Plenty of people drop in once during a trip to Seoul.',
    },
    level: 'intro',
    instructor: 'jay',
    studio: 'a',
    startTimes: { tue: '12:30', thu: '18:00', sat: '14:00' },
  },
  {
    slug: 'kpop-boy-group',
    title: { ko: '보이그룹 퍼포먼스', en: 'Boy Group Performance' },
    description: {
      ko: '빠르고 힘 있는 보이그룹 안무의 댄스 브레이크를 원곡 속도로 소화해요. 각도와 타이밍을 맞추고, 대형을 바꾸며 군무를 완성해요.\n\n성별에 상관없이 들을 수 있어요. 6개월 이상 춤을 배운 분께 추천해요.',
      en: 'Take on the fast, hard-hitting dance breaks of boy group routines at full speed. We match angles and timing, then move through formations as one unit.\n\nOpen to all genders, and best after six months or more of classes.',
    },
    level: 'intermediate',
    instructor: 'jay',
    studio: 'a',
    startTimes: { tue: '21:00', sun: '16:00' },
  },
  {
    slug: 'kids-kpop',
    title: { ko: '키즈 K-POP', en: 'Kids’ K-POP' },
    description: {
      ko: '리듬 놀이로 몸을 풀고, 아이들이 좋아하는 곡을 나이에 맞게 다듬은 안무로 배워요. 돌아가며 가운데에 서 보면서 자신감도 함께 자라요.\n\n수업을 듣는 어린이의 계정으로 예약해 주세요. 마지막 10분은 보호자도 참관할 수 있어요.',
      en: 'Children warm up with rhythm games, then learn their favorite songs with choreography adapted for their age. Everyone gets a turn in the center.\n\nPlease book with the child’s own account. Guardians are welcome to watch the last ten minutes.',
    },
    level: 'intro',
    instructor: 'rina',
    studio: 'b',
    startTimes: { wed: '16:30', sat: '12:00' },
    price: 20_000,
    durationMinutes: 60,
    minAge: 7,
    maxAge: 12,
  },
]
