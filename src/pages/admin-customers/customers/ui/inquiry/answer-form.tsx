import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'
import type * as z from 'zod'

import { isStaleEdit, useStaffChange } from '@/shared/admin'
import {
  Form,
  FormLeaveGuard,
  SubmitButton,
  TextareaField,
  useZodForm,
} from '@/shared/form'
import { useToast } from '@/shared/toast'
import { Callout } from '@/shared/ui/callout'
import { Card } from '@/shared/ui/card'
import type { StaffInquiryDetail } from '@contracts/inquiry/inquiry'
import { inquiryAnswerSchema } from '@contracts/inquiry/inquiry-schema'

interface AnswerFormProps {
  inquiry: StaffInquiryDetail
}

export const AnswerForm = ({
  inquiry: { id, answer },
}: AnswerFormProps): ReactNode => {
  const { t } = useTranslation('adminCustomer')
  const { showToast } = useToast()
  const [sendChange, { error }] = useStaffChange<StaffInquiryDetail>()
  const form = useZodForm(inquiryAnswerSchema, {
    answer: answer ?? '',
    previousAnswer: answer,
  })
  // A refused change reloads the inquiry, which then has the colleague's answer.
  const colleagueAnswer =
    isStaleEdit(error) && answer !== form.getValues('previousAnswer')
      ? answer
      : null

  const handleSubmit = async (
    values: z.infer<typeof inquiryAnswerSchema>,
  ): Promise<void> => {
    const { answer: savedAnswer } = await sendChange({
      method: 'PUT',
      path: `/inquiries/${id}/answer`,
      data: {
        ...values,
        previousAnswer: colleagueAnswer ?? values.previousAnswer,
      },
    })
    form.reset({ answer: savedAnswer ?? '', previousAnswer: savedAnswer })
    showToast('success', t('inquiries.answerSent'))
  }

  return (
    <Card>
      <Form form={form} onSubmit={handleSubmit}>
        <FormLeaveGuard />
        <TextareaField
          name='answer'
          label={t('inquiries.answer')}
          hint={t('inquiries.answerHint')}
          rows={8}
        />
        {colleagueAnswer && (
          <Callout
            role='alert'
            tone='warning'
            title={t('inquiries.stale.title')}
          >
            {t('inquiries.stale.description')}
            <blockquote className='mt-2 rounded-control bg-white p-3 text-foreground'>
              {colleagueAnswer}
            </blockquote>
          </Callout>
        )}
        <SubmitButton className='self-end'>
          {t(answer ? 'inquiries.correctAnswer' : 'inquiries.sendAnswer')}
        </SubmitButton>
      </Form>
    </Card>
  )
}
