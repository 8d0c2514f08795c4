import Image from 'next/image'
import type { ReactNode } from 'react'
import { useTranslation } from 'react-i18next'

import { Badge } from '@/shared/ui/badge'
import type { CrewApplication } from '@contracts/crew/crew-application'

interface ApplicantProfileProps {
  application: CrewApplication
}

export const ApplicantProfile = ({
  application: { stageName, genre, biography, portfolioUrl, photoUrl },
}: ApplicantProfileProps): ReactNode => {
  const { t } = useTranslation('class')

  return (
    <div className='flex max-w-xl items-start gap-3 py-2 tab:min-w-72 tab:gap-4'>
      <Image
        unoptimized
        loading='eager'
        src={photoUrl}
        alt={stageName}
        width={96}
        height={96}
        className='size-16 shrink-0 rounded-control object-cover tab:size-24'
      />
      <div className='min-w-0'>
        <p className='text-base font-bold'>
          {stageName} <Badge>{t(`genres.${genre}`)}</Badge>
        </p>
        <p className='my-1 whitespace-pre-line'>{biography}</p>
        <a
          href={portfolioUrl}
          rel='noreferrer'
          className='text-primary underline'
        >
          {portfolioUrl}
        </a>
      </div>
    </div>
  )
}
