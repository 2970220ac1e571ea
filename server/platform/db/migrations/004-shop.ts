import { fromSql } from './fromSql.ts';

export const shop = fromSql(() => ``);
