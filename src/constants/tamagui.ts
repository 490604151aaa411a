import { createFont, createTamagui, createTokens } from '@tamagui/core';

import { FONT_FACES } from '@/lib/platform/ui/font-faces';

import { PALETTES, RADIUS, SIZE, SPACE } from './theme';

export const tamaguiConfig = createTamagui({
  themes: PALETTES,
  tokens: createTokens({
    space: { ...SPACE, true: SPACE.lg },
    size: { ...SIZE, true: SIZE.target },
    radius: { ...RADIUS, true: RADIUS.row },
    zIndex: { true: 0 },
  }),
  fonts: {
    body: createFont({
      family: 'Inter, system-ui, sans-serif',
      size: { true: 15 },
      // Phones know each weight as a family of its own.
      face: Object.fromEntries(FONT_FACES.map(({ weight, name }) => [weight, { normal: name }])),
    }),
  },
  settings: {
    defaultFont: 'body',
    disableSSR: true,
    styleCompat: 'react-native',
    defaultPosition: 'relative',
  },
});

type Config = typeof tamaguiConfig;

declare module '@tamagui/core' {
  // eslint-disable-next-line @typescript-eslint/no-empty-object-type -- merging is how Tamagui learns the tokens
  interface TamaguiCustomConfig extends Config {}
}
