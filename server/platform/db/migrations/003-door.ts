import { fromSql } from './fromSql.ts';

export const door = fromSql(() => ``);
