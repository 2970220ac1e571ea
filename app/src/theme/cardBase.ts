import { radius } from './dimensions';
import { palette } from './palette';

export const cardBase = {
  borderWidth: 1,
  borderColor: palette.edge,
  borderRadius: radius.card,
  backgroundColor: palette.card,
} as const;
