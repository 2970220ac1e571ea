import type { Api } from '../platform/http/api.ts';
import { addPublicPage } from '../platform/http/pages.ts';

/** For whoever opens the server's address in a browser. Both app stores ask for its two links. */
export function homePage(pages: Api): void {
  const summary = "The gym's name, with its privacy and deletion links";
  addPublicPage(pages, '/', summary, locale => ({ view: 'home', locale }));
}
