import swagger from '@fastify/swagger';
import { jsonSchemaTransform } from 'fastify-type-provider-zod';
import type { AllowedCaller, Api } from './api.ts';
import { refusalSchema } from './schemas.ts';

const SECURITY: Record<AllowedCaller, Record<string, string[]>[]> = {
  public: [],
  optionalMember: [{}, { memberToken: [] }],
  member: [{ memberToken: [] }],
  staff: [{ staffKey: [] }],
  desk: [{ deskKey: [] }, { staffKey: [] }],
  reader: [{ readerKey: [] }, { deskKey: [] }, { staffKey: [] }],
};

/** Describes each route added after it, from the schemas that validate it. */
export async function describeRoutes(api: Api): Promise<void> {
  const bearer = { type: 'http', scheme: 'bearer' } as const;
  await api.register(swagger, {
    openapi: {
      openapi: '3.1.0',
      info: { title: 'Climbing gym API', version: '1' },
      components: {
        securitySchemes: { memberToken: bearer, staffKey: bearer, deskKey: bearer, readerKey: bearer },
      },
    },
    transform(input) {
      const access = input.route.config?.access ?? 'public';
      const response = { ...(input.schema?.response as object), '4XX': refusalSchema };
      return jsonSchemaTransform({
        ...input,
        schema: { ...input.schema, response, tags: [access], security: SECURITY[access] },
      });
    },
  });
  api.get(
    '/openapi.json',
    { config: { access: 'public' }, schema: { summary: 'This description' } },
    async () => api.swagger(),
  );
}
