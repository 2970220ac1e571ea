import type { Level } from '@core/api/catalog';

export const palette = {
  page: '#151718',
  section: '#1E2024',
  card: '#24272C',
  raised: '#31353B',
  edge: 'rgba(255,255,255,0.05)',
  edgeStrong: 'rgba(255,255,255,0.16)',
  scrim: 'rgba(0,0,0,0.6)',
  text: '#FFFFFF',
  soft: '#BDC3CB',
  muted: '#8E9298',
  mint: '#8DC28A',
  mintEdge: 'rgba(141,194,138,0.3)',
  amber: '#F0B830',
  red: '#E8706C',
  /** Text on mint, amber or red. */
  textOnFill: '#1A1A1A',
  qrDark: '#000000',
  qrLight: '#FFFFFF',
} as const;

export const levelColors: Record<Level, string> = {
  beginner: '#4ECDC4',
  intermediate: '#5B9BF0',
  advanced: '#E8845C',
  all: '#B57AE0',
};

/** Each meaning as text and as the fill behind it. The fills are opaque, so contrast is the same everywhere. */
export const tones = {
  good: { text: palette.mint, fill: '#2B372E' },
  caution: { text: palette.amber, fill: '#39321F' },
  bad: { text: palette.red, fill: '#352425' },
  plain: { text: palette.soft, fill: palette.raised },
} as const;

export type Tone = keyof typeof tones;
