import { fromSql } from './fromSql.ts';

export const deletion = fromSql(() => ``);
