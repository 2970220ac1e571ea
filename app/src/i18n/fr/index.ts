import type { en } from '../en';
import { access } from './access';
import { bookings } from './bookings';
import { deletion } from './deletion';
import { general } from './general';
import { news } from './news';
import { profile } from './profile';
import { schedule } from './schedule';
import { shop } from './shop';
import { signIn } from './signIn';

export const fr: typeof en = {
  ...general,
  ...schedule,
  ...bookings,
  ...access,
  ...shop,
  ...news,
  ...profile,
  ...signIn,
  ...deletion,
};
