import type { TextStyle } from 'react-native';

export const fonts = {
  mono: 'JetBrainsMono_400Regular',
  monoBold: 'JetBrainsMono_700Bold',
} as const;

export const typography = {
  display: { fontSize: 26, fontWeight: '700' },
  title: { fontSize: 21, fontWeight: '700' },
  headline: { fontSize: 17, fontWeight: '600' },
  body: { fontSize: 16, lineHeight: 22 },
  button: { fontSize: 16, fontWeight: '600' },
  caption: { fontSize: 13, lineHeight: 18 },
  captionBold: { fontSize: 13, fontWeight: '600' },
  label: { fontSize: 12, fontWeight: '700', letterSpacing: 1.1, textTransform: 'uppercase' },
  mono: { fontSize: 13, fontFamily: fonts.mono },
  monoLarge: { fontSize: 17, fontFamily: fonts.monoBold },
} as const satisfies Record<string, TextStyle>;
