'use client'

import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { WaitlistOffers } from '@/features/waitlist-entries'
import { useLocation } from '@/shared/navigation'
import { LinkTabs } from '@/shared/ui/link-tabs'

import { BookingTab } from './booking-tab'
import { WaitlistTab } from './waitlist-tab'

const TAB_NAMES = ['upcoming', 'waitlisted', 'past', 'canceled'] as const

export const BookingListPage = (): ReactNode => {
  const { t } = useTranslation(['myPage', 'common'])
  const { searchParams } = useLocation()
  const tabName =
    TAB_NAMES.find(name => name === searchParams.get('tab')) ?? 'upcoming'

  return (
    <>
      <LinkTabs
        label={t('common:titles.bookings')}
        tabs={TAB_NAMES.map(name => ({
          href: `/myPage/class/list?tab=${name}`,
          label: t(`bookings.tabs.${name}`),
          isSelected: name === tabName,
        }))}
      />
      {tabName === 'upcoming' && <WaitlistOffers />}
      {tabName === 'waitlisted' ? (
        <WaitlistTab />
      ) : (
        <BookingTab key={tabName} period={tabName} />
      )}
    </>
  )
}
