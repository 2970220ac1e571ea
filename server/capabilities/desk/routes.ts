import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { salesRoutes } from './salesRoutes.ts';

export function deskRoutes(api: Api, gym: Gym): void {
  salesRoutes(api, gym);
}
