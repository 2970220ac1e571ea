import { access } from './access';
import { bookings } from './bookings';
import { deletion } from './deletion';
import { general } from './general';
import { news } from './news';
import { profile } from './profile';
import { schedule } from './schedule';
import { shop } from './shop';
import { signIn } from './signIn';

/** The reference: each other language must have exactly these keys. */
export const en = {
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
