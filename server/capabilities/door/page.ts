import type { Api } from '../../platform/http/api.ts';
import { localeOf, showPage } from '../../platform/http/pages.ts';

export function doorPage(pages: Api): void {
  pages.get(
    '/door',
    { config: { access: 'public' }, schema: { summary: "The front desk's reader page" } },
    (request, reply) => showPage(reply, { view: 'door', locale: localeOf(request) }),
  );
}
