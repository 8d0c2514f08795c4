'use client'

import type { ReactNode } from 'react'
import type { FieldValues } from 'react-hook-form'
import { useTranslation } from 'react-i18next'

import {
  DateField,
  EditForm,
  FieldRow,
  FormSection,
  useRecordTranslation,
} from '@/features/record-editing'
import {
  AdminPage,
  LocalizedTextField,
  useStaffChange,
  useStaffQuery,
} from '@/shared/admin'
import { CheckboxField } from '@/shared/form'
import { useNavigation } from '@/shared/navigation'
import { Callout } from '@/shared/ui/callout'
import { QueryBoundary } from '@/shared/ui/query-boundary'
import type { LegalDocumentKind } from '@contracts/content/legal-document'
import { formatDate } from '@contracts/format/format-date'
import {
  legalFormSchema,
  type LegalVersion,
} from '@contracts/records/content-schemas'
import { getBusinessDate } from '@contracts/time/business-time'

import { PlaceholderList } from './placeholder-list'

const LIST_PATH = '/admin/legal'

/** A new version starts from the latest text, with its own date and summary. */
function createDraft({ version, body }: LegalVersion): Partial<LegalVersion> {
  return { version, body }
}

interface LegalEditPageProps {
  kind: LegalDocumentKind
}

const LegalEditPage = ({ kind }: LegalEditPageProps): ReactNode => {
  const { t, language, getField } = useRecordTranslation()
  const { t: translateLegal } = useTranslation('legal')
  const { navigateTo } = useNavigation()
  const path = `/legal-documents/${kind}`
  const query = useStaffQuery<LegalVersion>(path)
  const [sendChange] = useStaffChange()

  const saveVersion = async (data: FieldValues): Promise<void> => {
    await sendChange({ path, data })
    navigateTo(LIST_PATH, { replace: true })
  }

  return (
    <AdminPage
      title={t('legal.new')}
      description={translateLegal(`documents.${kind}.title`)}
      listHref={LIST_PATH}
    >
      <QueryBoundary query={query} keepsData>
        {latestVersion => (
          <EditForm
            schema={legalFormSchema}
            initialValues={createDraft(latestVersion)}
            submitLabel={t('legal.publish')}
            onSave={saveVersion}
            loadLatestValues={() => query.refetch().unwrap().then(createDraft)}
          >
            {latestVersion.effectiveDate > getBusinessDate(new Date()) && (
              <Callout tone='warning'>
                {t('legal.scheduledVersion', {
                  version: latestVersion.version,
                  date: formatDate(latestVersion.effectiveDate, language),
                })}
              </Callout>
            )}
            <FormSection
              title={t('sections.revision')}
              note={t('notes.legalRevision')}
            >
              <LocalizedTextField
                {...getField('changeSummary')}
                isMultiline
                rows={2}
              />
              <FieldRow>
                <DateField {...getField('effectiveDate')} />
              </FieldRow>
            </FormSection>
            <FormSection
              title={t('sections.content')}
              note={t('notes.legalFormat')}
            >
              <PlaceholderList />
              <LocalizedTextField {...getField('body')} isMultiline rows={24} />
              <CheckboxField name='isConfirmed' label={t('legal.confirm')} />
            </FormSection>
          </EditForm>
        )}
      </QueryBoundary>
    </AdminPage>
  )
}

export const TermsEditPage = (): ReactNode => <LegalEditPage kind='terms' />

export const PrivacyEditPage = (): ReactNode => <LegalEditPage kind='privacy' />
