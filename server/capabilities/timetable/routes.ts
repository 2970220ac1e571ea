import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { CATALOG_BYTES_LIMIT, catalogChangesSchema, catalogSchema } from '../catalogue/schemas.ts';
import { applyCatalog } from './applyCatalog.ts';

export function timetableRoutes(api: Api, gym: Gym): void {
  api.put(
    '/staff/catalog',
    {
      config: { access: 'staff' },
      bodyLimit: CATALOG_BYTES_LIMIT,
      schema: {
        summary: 'Add or update activities, coaches, products and sessions by id, all or nothing',
        body: catalogSchema,
        response: { 200: catalogChangesSchema },
      },
    },
    ({ body }) => gym.store.writeExclusive(tx => applyCatalog(gym, tx, body)),
  );
}
