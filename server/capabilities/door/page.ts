import fastifyStatic from '@fastify/static';
import { z } from 'zod';
import { assetPath } from '../../platform/util/assets.ts';
import type { Api } from '../../platform/http/api.ts';
import { localeOf, showPage } from '../../platform/http/pages.ts';

const config = { access: 'public' } as const;

/** The reception's page, and its bundle of `desk/`. */
export function doorPage(pages: Api): void {
  pages.get('/door', { config, schema: { summary: "The front desk's reader page" } }, (request, reply) => {
    // The camera's decoder is WebAssembly.
    const policy = String(reply.getHeader('content-security-policy'));
    reply.header('content-security-policy', policy.replace('script-src ', "script-src 'wasm-unsafe-eval' "));
    // The service worker tells this page from a proxy's by it.
    reply.header('door-page', '1');
    return showPage(reply, { view: 'door', locale: localeOf(request) });
  });

  pages.register(fastifyStatic, { serve: false, root: assetPath('desk') });
  pages.get(
    '/assets/desk/:file',
    { config, schema: { hide: true, params: z.object({ file: z.string().regex(/^[\w-]+\.\w+$/) }) } },
    ({ params }, reply) => reply.header('service-worker-allowed', '/door').sendFile(params.file),
  );
}
