import { createApiClient } from '../api/client';
import { createCacheTable } from '../db/cacheTable';
import type { QueryStates } from '../types/queries';
import { createSignal } from '../utils/signal';
import { createAccount } from './account';
import type { BillingService } from './billing';
import { createLocalBilling } from './localBilling';
import { createLocalPush } from './localPush';
import { createMemberServices } from './memberServices';
import type { PushService } from './push';
import type { Scope } from './scope';
import { createSettings } from './settings';
import { createSignIn } from './signIn';
import { createSync } from './sync';
import { createWipe } from './wipe';

/** What a vendor can replace. The local versions are the default, and only this file knows of them. */
export interface Vendors {
  push?: PushService;
  createBilling?: (scope: Scope) => BillingService;
}

/** Builds what lasts for one run of the app, whoever is signed in. Nothing happens until `sync.start()`. */
export function createServices(vendors: Vendors) {
  const push: PushService = vendors.push ?? createLocalPush();
  const createBilling = vendors.createBilling ?? createLocalBilling;
  const api = createApiClient();
  const cacheTable = createCacheTable();
  const settings = createSettings();
  const wipe = createWipe(cacheTable);
  const account = createAccount(api, cacheTable, wipe);

  function servicesOfScope(previousQueries: QueryStates) {
    const scope = account.scope.get();
    return createMemberServices({ scope, billing: createBilling(scope), push, settings, previousQueries });
  }
  const member = createSignal(servicesOfScope({}));
  account.scope.subscribe(() => member.set(servicesOfScope(member.get().queries.states.get())));

  return {
    account,
    member,
    online: api.online,
    push,
    settings,
    signIn: createSignIn(api, account, wipe),
    sync: createSync({ api, account, member, settings, wipe }),
  };
}

export type Services = ReturnType<typeof createServices>;
