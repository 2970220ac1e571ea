import type { Locale } from '../../../core/api/member.ts';
import { HOUR } from '../../../core/gymTime.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { PageError, type Page } from '../../platform/http/pages.ts';
import { newId } from '../../platform/util/ids.ts';

const FLOW_LIFETIME = 2 * HOUR;

/** Where a flow's forms are posted. A flow of one kind opens nowhere else. */
export type FlowKind = '/auth' | '/delete-account';

export interface AuthorizationRequest {
  redirectUri: string;
  state: string;
  challenge: string;
}

/**
 * One walk through the hosted pages. It travels sealed in a hidden field, so there is no cookie to
 * remember who signed in last, and opening a page stores nothing. Only the database says that `email`
 * is proved.
 */
export interface Flow {
  kind: FlowKind;
  id: string;
  locale: Locale;
  expiresAt: number;
  /** The first page's address. */
  startUrl: string;
  email: string;
  request?: AuthorizationRequest;
  resetsPassword?: boolean;
}

export function startFlow(gym: Gym, start: Omit<Flow, 'id' | 'expiresAt' | 'email'>): Flow {
  return { ...start, id: newId(), email: '', expiresAt: gym.now() + FLOW_LIFETIME };
}

export const flowExpiredError = (locale: Locale): PageError => new PageError(locale, words => words.expired);

export function openFlow(gym: Gym, kind: FlowKind, sealed: string, fallback: Locale): Flow {
  try {
    return JSON.parse(gym.vault.open(sealed, kind).toString());
  } catch {
    throw flowExpiredError(fallback);
  }
}

export function flowPage(gym: Gym, flow: Flow, view: string, more: Partial<Page> = {}): Page {
  const { kind, locale, startUrl, email } = flow;
  return { view, locale, kind, startUrl, email, flow: gym.vault.seal(JSON.stringify(flow), kind), ...more };
}
