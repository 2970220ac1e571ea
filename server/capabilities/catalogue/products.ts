import type { ActivityKind, Product } from '../../../core/api/catalog.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Terms } from '../../platform/db/tables/catalogue.ts';
import { toFlag } from '../../platform/db/tables/columns.ts';
import { orNotFound } from '../../platform/util/refusal.ts';
import type { Catalog } from './schemas.ts';

export const kindsOf = (terms: Pick<Terms, 'activityKinds'>) =>
  terms.activityKinds.split(',') as ActivityKind[];

export function termsOf(source: Terms): Terms {
  const { name, type, priceCents, vatBasisPoints, entries, validityDays, activityKinds, renews } = source;
  return { name, type, priceCents, vatBasisPoints, entries, validityDays, activityKinds, renews };
}

export function toProductRow(product: Catalog['products'][number]): Row<'products'> {
  const terms = termsOf({
    ...product,
    entries: product.entries ?? null,
    vatBasisPoints: Math.round(product.vatRate * 100),
    activityKinds: product.activityKinds.join(','),
    renews: toFlag(product.renews),
  });
  return { ...terms, id: product.id, onSale: toFlag(product.onSale) };
}

const onSale = (db: Db) => db.selectFrom('products').selectAll().where('onSale', '=', 1);

export async function listProducts(db: Db): Promise<Product[]> {
  const rows = await onSale(db).orderBy('priceCents').orderBy('id').execute();
  return rows.map(row => ({
    ...row,
    currency: 'EUR',
    vatRate: row.vatBasisPoints / 100,
    activityKinds: kindsOf(row),
    renews: row.renews === 1,
  }));
}

export const findProduct = (db: Db, id: string) => onSale(db).where('id', '=', id).executeTakeFirst();

export async function productOnSale(db: Db, id: string): Promise<Row<'products'>> {
  return orNotFound(await findProduct(db, id), 'product on sale');
}
