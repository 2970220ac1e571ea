import { foldForSearch } from '../../../core/searchText.ts';

export interface Searchable {
  lastName: string;
  firstName: string;
  email: string | null;
  phone: string | null;
}

/** What a search looks in. It starts with the last name, so it also sorts the results. */
export const searchTextOf = ({ lastName, firstName, email, phone }: Searchable): string =>
  foldForSearch([lastName, firstName, email, phone].join(' '));
