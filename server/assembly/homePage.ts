import { z } from 'zod';
import type { Api } from '../platform/http/api.ts';
import { localeOf, showPage } from '../platform/http/pages.ts';

/** For whoever opens the server's address in a browser. Both app stores ask for its two links. */
export function homePage(pages: Api): void {
  pages.get(
    '/',
    {
      config: { access: 'public' },
      schema: {
        summary: "The gym's name, with its privacy and deletion links",
        querystring: z.object({ lang: z.string().optional() }),
      },
    },
    (request, reply) => {
      const locale = localeOf(request, request.query.lang);
      return showPage(reply, {
        view: 'home',
        locale,
        otherLanguageUrl: `/?lang=${locale === 'fr' ? 'en' : 'fr'}`,
      });
    },
  );
}
