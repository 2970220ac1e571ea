import { fromSql } from './fromSql.ts';

export const signIn = fromSql(() => ``);
