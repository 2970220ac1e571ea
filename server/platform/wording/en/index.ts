import * as bookings from './bookings.ts';
import * as deletion from './deletion.ts';
import * as desk from './desk.ts';
import * as general from './general.ts';
import * as shop from './shop.ts';
import * as signIn from './signIn.ts';

export const en = {
  ...bookings.messages,
  ...deletion.messages,
  ...desk.messages,
  ...shop.messages,
  ...signIn.messages,
  pages: { ...deletion.pages, ...general.pages, ...signIn.pages },
};
