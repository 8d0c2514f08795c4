import { baseApi } from '@/shared/api'
import type { Page } from '@contracts/api/pagination'
import type { CrewLesson, CrewSummary } from '@contracts/crew/crew-lesson'
import type { CrewLessonQuery } from '@contracts/crew/crew-schema'

const CREW_URL = '/api/v1/auth/crew'

export const { useGetCrewSummaryQuery, useListCrewLessonsQuery } =
  baseApi.injectEndpoints({
    endpoints: build => ({
      getCrewSummary: build.query<CrewSummary, void>({
        query: () => `${CREW_URL}/summary`,
      }),
      listCrewLessons: build.query<Page<CrewLesson>, Partial<CrewLessonQuery>>({
        query: params => ({ url: `${CREW_URL}/lessons`, params }),
      }),
    }),
  })
