import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { memberRoutes } from './memberRoutes.ts';
import { salesRoutes } from './salesRoutes.ts';

export function deskRoutes(api: Api, gym: Gym): void {
  memberRoutes(api, gym);
  salesRoutes(api, gym);
}
