import { fromSql } from './fromSql.ts';

export const bookings = fromSql(() => ``);
