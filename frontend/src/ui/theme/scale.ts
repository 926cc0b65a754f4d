import { Platform, type TextStyle } from 'react-native';

export const space = { xs: 4, sm: 8, gap: 10, md: 12, lg: 16, xl: 20, gutter: 24, section: 28 } as const;

export const radius = { bar: 6, banner: 12, input: 14, button: 16, card: 18, summary: 20, pill: 999 } as const;

export const size = { target: 48, row: 56, button: 58, tabBar: 68, content: 560 } as const;

export const type = {
  title: { fontSize: 28, lineHeight: 34, fontWeight: '800' },
  code: {
    fontSize: 26,
    lineHeight: 34,
    fontWeight: '800',
    letterSpacing: 3,
    fontFamily: Platform.select({ ios: 'Menlo', default: 'monospace' }),
  },
  statistic: { fontSize: 24, lineHeight: 30, fontWeight: '800', fontVariant: ['tabular-nums'] },
  section: { fontSize: 20, lineHeight: 26, fontWeight: '700' },
  header: { fontSize: 18, lineHeight: 24, fontWeight: '700' },
  button: { fontSize: 17, lineHeight: 22, fontWeight: '700' },
  cardTitle: { fontSize: 16, lineHeight: 22, fontWeight: '700' },
  body: { fontSize: 16, lineHeight: 24, fontWeight: '400' },
  chip: { fontSize: 15, lineHeight: 20, fontWeight: '600' },
  detail: { fontSize: 13, lineHeight: 18, fontWeight: '400' },
  label: { fontSize: 13, lineHeight: 18, fontWeight: '700', letterSpacing: 0.6, textTransform: 'uppercase' },
  caption: { fontSize: 12, lineHeight: 16, fontWeight: '600' },
} satisfies Record<string, TextStyle>;
export type TextVariant = keyof typeof type;
