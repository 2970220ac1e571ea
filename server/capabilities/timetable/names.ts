import { collapseSpaces, normalizeName, quote } from './normalize.ts';
import { RowProblem } from './problems.ts';

const NAMES_LISTED = 30;

export interface Named {
  id: string;
  name: string;
}

/** Finds what a cell names, by its name in any spelling or by its id. */
export function finderIn<Item extends Named>(known: Item[], what: string): (cell: string) => Item {
  const byName = Map.groupBy(known, ({ name }) => normalizeName(name));
  const byId = new Map(known.map(item => [item.id, item]));
  const names = known.map(({ name }) => name).sort();
  const advice =
    names.length === 0
      ? 'publish the catalogue first'
      : `use one of ${names.slice(0, NAMES_LISTED).join(', ')}${names.length > NAMES_LISTED ? '…' : ''}, or add it to the catalogue`;
  return cell => {
    const alike = byName.get(normalizeName(cell)) ?? [];
    const [match, other] =
      alike.length > 1 ? alike.filter(({ name }) => collapseSpaces(name) === cell) : alike;
    const found = match && !other ? match : byId.get(cell);
    if (found) return found;
    if (alike.length === 0) throw new RowProblem(`no ${what} is named ${quote(cell)}: ${advice}`);
    throw new RowProblem(
      `more than one ${what} is named ${quote(cell)}: write the id, ${alike.map(({ id }) => id).join(' or ')}`,
    );
  };
}
