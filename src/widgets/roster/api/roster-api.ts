import { baseApi, usePolledQuery } from '@/shared/api'
import type { QueryResult } from '@/shared/ui/query-boundary'
import type {
  AttendanceState,
  AttendanceStatus,
  CheckInResult,
} from '@contracts/attendance/attendance'
import type { CheckInRequest } from '@contracts/attendance/attendance-schema'
import type { Roster } from '@contracts/crew/crew-lesson'
import type { FileSummary } from '@contracts/file/file-summary'
import type { LessonVideosInput } from '@contracts/video/lesson-videos-schema'

const CREW_URL = '/api/v1/auth/crew'

const rosterApi = baseApi
  .enhanceEndpoints({ addTagTypes: ['Roster'] })
  .injectEndpoints({
    endpoints: build => ({
      getRoster: build.query<Roster, number>({
        query: lessonId => `${CREW_URL}/lessons/${lessonId}/roster`,
        providesTags: ['Roster'],
      }),
      checkInByCode: build.mutation<CheckInResult, CheckInRequest>({
        query: data => ({ url: `${CREW_URL}/check-ins`, method: 'POST', data }),
        invalidatesTags: ['Roster'],
      }),
      markAttendance: build.mutation<
        AttendanceState,
        { bookingId: number; status: AttendanceStatus | null }
      >({
        query: ({ bookingId, ...data }) => ({
          url: `${CREW_URL}/bookings/${bookingId}/attendance`,
          method: 'PUT',
          data,
        }),
        invalidatesTags: ['Roster'],
      }),
      releaseSeat: build.mutation<null, number>({
        query: bookingId => ({
          url: `/api/v1/auth/admin/bookings/${bookingId}/seat-release`,
          method: 'POST',
        }),
        invalidatesTags: ['Roster'],
      }),
      listLessonVideos: build.query<FileSummary[], number>({
        query: lessonId => `${CREW_URL}/lessons/${lessonId}/videos`,
        // The form reads its default values once, so they must not come from the cache.
        keepUnusedDataFor: 0,
      }),
      saveLessonVideos: build.mutation<
        null,
        LessonVideosInput & { lessonId: number }
      >({
        query: ({ lessonId, ...data }) => ({
          url: `${CREW_URL}/lessons/${lessonId}/videos`,
          method: 'PUT',
          data,
        }),
      }),
    }),
  })

export const {
  useCheckInByCodeMutation,
  useMarkAttendanceMutation,
  useReleaseSeatMutation,
  useListLessonVideosQuery,
  useSaveLessonVideosMutation,
} = rosterApi

/** Loads a lesson's roster and keeps it current. */
export function useRosterQuery(lessonId: number): QueryResult<Roster> {
  return usePolledQuery(rosterApi.useGetRosterQuery(lessonId))
}
