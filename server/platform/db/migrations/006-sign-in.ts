import { fromSql } from './fromSql.ts';

export const signIn = fromSql(
  () => `create index address_proofs_by_address on address_proofs ("addressKey")`,
);
