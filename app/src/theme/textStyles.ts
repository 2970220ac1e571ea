import type { TextStyle } from 'react-native';
import { palette } from './palette';

const REGULAR = 'Inter-Regular';
const SEMIBOLD = 'Inter-SemiBold';
const BOLD = 'Inter-Bold';
const HEAVY = 'Inter-ExtraBold';

export const textStyles = {
  title1: { fontFamily: HEAVY, fontSize: 30, lineHeight: 36, letterSpacing: -0.6, color: palette.text },
  title2: { fontFamily: HEAVY, fontSize: 24, lineHeight: 30, letterSpacing: -0.4, color: palette.text },
  title3: { fontFamily: BOLD, fontSize: 20, lineHeight: 26, letterSpacing: -0.2, color: palette.text },
  rowTitle: { fontFamily: BOLD, fontSize: 17, lineHeight: 22, color: palette.text },
  bodyBold: { fontFamily: BOLD, fontSize: 15, lineHeight: 20, color: palette.text },
  bodyStrong: { fontFamily: SEMIBOLD, fontSize: 15, lineHeight: 21, color: palette.text },
  body: { fontFamily: REGULAR, fontSize: 15, lineHeight: 22, color: palette.soft },
  caption: { fontFamily: SEMIBOLD, fontSize: 13, lineHeight: 18, color: palette.soft },
  footnote: { fontFamily: REGULAR, fontSize: 13, lineHeight: 18, color: palette.muted },
  badgeLabel: { fontFamily: SEMIBOLD, fontSize: 11, lineHeight: 15, color: palette.muted },
  overline: {
    fontFamily: HEAVY,
    fontSize: 11,
    lineHeight: 15,
    letterSpacing: 1.8,
    textTransform: 'uppercase',
    color: palette.muted,
  },
} satisfies Record<string, TextStyle>;

export type TextVariant = keyof typeof textStyles;
