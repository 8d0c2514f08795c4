import type { Config } from 'tailwindcss'
import animate from 'tailwindcss-animate'

import { COLORS } from './contracts/design/colors'
import { DESKTOP_MIN_WIDTH } from './src/shared/config'

export default {
  content: ['./src/**/*.{ts,tsx}'],
  future: { hoverOnlyWhenSupported: true },
  theme: {
    screens: {
      phone: '375px',
      tab: '640px',
      pc: `${DESKTOP_MIN_WIDTH}px`,
      wide: '1200px',
    },
    colors: { ...COLORS, transparent: 'transparent', current: 'currentColor' },
    fontFamily: { sans: ['Eightcount', 'system-ui', 'sans-serif'] },
    fontSize: {
      xs: ['0.75rem', '1.5'],
      sm: ['0.875rem', '1.5'],
      base: ['1rem', '1.5'],
      lg: ['1.125rem', '1.4'],
      xl: ['1.25rem', '1.4'],
      '2xl': ['1.5rem', '1.35'],
      '3xl': ['2rem', '1.25'],
      '4xl': ['3rem', '1.22'],
    },
    extend: {
      aspectRatio: { illustration: '6 / 5', photo: '4 / 3' },
      borderColor: { DEFAULT: COLORS.border },
      borderRadius: { card: '1rem', control: '0.5rem' },
      // The empty alternative text keeps the label out of the accessible name.
      content: { label: 'attr(data-label) / ""' },
      maxWidth: { content: '75rem' },
      spacing: { 13: '3.25rem', 19: '4.75rem' },
      // An image beside text grows with the text up to this height.
      minHeight: { cover: 'min(100%, 36rem)' },
      maxHeight: { cover: '36rem', 'item-list': 'max(20rem, 100dvh - 20rem)' },
      gridTemplateRows: { summary: 'auto 1fr' },
      gridTemplateColumns: {
        summary: 'minmax(0, 1fr) min(24rem, 45%)',
        navigation: '15rem minmax(0, 1fr)',
      },
    },
  },
  plugins: [animate],
} satisfies Config
