import { fromSql } from './fromSql.ts';

export const members = fromSql(() => ``);
