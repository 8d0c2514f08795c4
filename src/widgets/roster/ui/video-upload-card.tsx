import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { UploadField } from '@/shared/file'
import { Form, FormLeaveGuard, SubmitButton, useZodForm } from '@/shared/form'
import { useToast } from '@/shared/toast'
import { Callout } from '@/shared/ui/callout'
import { Card } from '@/shared/ui/card'
import { QueryBoundary } from '@/shared/ui/query-boundary'
import { Skeleton } from '@/shared/ui/skeleton'
import type { FileSummary } from '@contracts/file/file-summary'
import { MAX_LESSON_VIDEO_COUNT } from '@contracts/video/lesson-videos'
import {
  lessonVideosSchema,
  type LessonVideosInput,
} from '@contracts/video/lesson-videos-schema'

import {
  useListLessonVideosQuery,
  useSaveLessonVideosMutation,
} from '../api/roster-api'

interface VideoUploadCardProps {
  lessonId: number
}

interface VideoFormProps extends VideoUploadCardProps {
  videos: FileSummary[]
}

const VideoForm = ({ lessonId, videos }: VideoFormProps): ReactNode => {
  const { t } = useTranslation('video')
  const { showToast } = useToast()
  const [saveLessonVideos] = useSaveLessonVideosMutation()
  const form = useZodForm(lessonVideosSchema, {
    fileKeys: videos.map(video => video.key),
  })

  const submitVideos = async (values: LessonVideosInput): Promise<void> => {
    await saveLessonVideos({ lessonId, ...values }).unwrap()
    form.reset(values)
    showToast('success', t('form.saved'))
  }

  return (
    <Form form={form} onSubmit={submitVideos}>
      <Callout>{t('form.description')}</Callout>
      <UploadField
        name='fileKeys'
        label={t('form.files')}
        kind='video'
        maxCount={MAX_LESSON_VIDEO_COUNT}
        initialFiles={videos}
      />
      <SubmitButton disabled={!form.formState.isDirty}>
        {t('form.submit')}
      </SubmitButton>
      <FormLeaveGuard />
    </Form>
  )
}

export const VideoUploadCard = ({
  lessonId,
}: VideoUploadCardProps): ReactNode => {
  const { t } = useTranslation('video')
  const videosQuery = useListLessonVideosQuery(lessonId)

  return (
    <Card title={t('form.title')}>
      <QueryBoundary
        query={videosQuery}
        fallback={<Skeleton className='h-64' />}
      >
        {videos => <VideoForm lessonId={lessonId} videos={videos} />}
      </QueryBoundary>
    </Card>
  )
}
