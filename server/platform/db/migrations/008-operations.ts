import { fromSql } from './fromSql.ts';

export const operations = fromSql(() => ``);
