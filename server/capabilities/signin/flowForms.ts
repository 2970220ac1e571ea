import type { FastifyReply, FastifyRequest } from 'fastify';
import { z } from 'zod';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { field, localeOf, PageError, showPage, type Page } from '../../platform/http/pages.ts';
import { countAgainstLimit } from '../../platform/limits/limits.ts';
import { emailSchema } from '../../platform/mail/email.ts';
import { checkCode, sendCode } from './emailCodes.ts';
import { flowExpiredError, flowPage, openFlow, type Flow, type FlowKind } from './flow.ts';
import { networkOf } from './network.ts';

/** A page to show, an address to go to, or an answer already sent. */
export type FormResult = Page | { redirect: string } | null;

export interface Submission<Name extends string> {
  flow: Flow;
  typed: Record<Name, string>;
  /** A keyed hash of the sender's network. */
  network: string;
  request: FastifyRequest;
  reply: FastifyReply;
}

/** Gives the function that adds the forms of one kind of flow. */
export function flowForms(pages: Api, gym: Gym, kind: FlowKind) {
  return <Name extends string>(
    name: string,
    summary: string,
    fields: Name[],
    handle: (submission: Submission<Name>) => Promise<FormResult>,
  ) => {
    const body = z.object(Object.fromEntries(['flow', ...fields].map(fieldName => [fieldName, field])));
    const schema = { summary, body, consumes: ['application/x-www-form-urlencoded'] };
    pages.post(`${kind}/${name}`, { config: { access: 'public' }, schema }, async (request, reply) => {
      const typed = request.body as Record<Name | 'flow', string>;
      const flow = openFlow(gym, kind, typed.flow, localeOf(request));
      request.restartUrl = flow.startUrl;
      if (flow.expiresAt <= gym.now()) throw flowExpiredError(flow.locale);
      const step = await handle({ flow, typed, network: networkOf(gym, request.ip), request, reply });
      if (step === null) return reply;
      return 'view' in step ? showPage(reply, step) : reply.redirect(step.redirect, 303);
    });
  };
}

/** A browser that restores a closed tab asks for a form's address without the form. */
export function addLostStepPage(pages: Api, kind: FlowKind): void {
  pages.get(`${kind}/:step`, { config: { access: 'public' }, schema: { hide: true } }, request => {
    throw flowExpiredError(localeOf(request));
  });
}

/** For the forms that cost a mail or a password hash. */
export async function limitByIp(gym: Gym, { network, flow }: Submission<never>): Promise<void> {
  if (await gym.store.write(tx => countAgainstLimit(gym, tx, 'sign_ins_from_ip', network))) return;
  throw new PageError(flow.locale, words => words.busy, 429);
}

/** The two forms that prove an address. `firstView` is the page that asked for it. */
export function addProofForms(
  form: ReturnType<typeof flowForms>,
  gym: Gym,
  firstView: (flow: Flow) => string,
  onceProved: (flow: Flow) => Promise<FormResult>,
): void {
  form('email', 'Send a code to an address', ['email'], async submission => {
    const { flow, typed, network } = submission;
    const { data: email } = emailSchema.safeParse(typed.email);
    if (!email) return flowPage(gym, flow, firstView(flow), { typed, problems: { email: 'invalid_email' } });
    await limitByIp(gym, submission);
    const addressed = { ...flow, email };
    // Even past the limit the code page comes next, since the last code sent may still arrive.
    const problem = await sendCode(gym, addressed, network);
    return flowPage(gym, addressed, 'code', {
      problems: { code: problem },
      resent: !problem && flow.email === email,
    });
  });

  form('code', 'Prove the address with its code', ['code'], async ({ flow, typed, network }) => {
    const problem = await checkCode(gym, flow, typed.code, network);
    return problem ? flowPage(gym, flow, 'code', { problems: { code: problem } }) : onceProved(flow);
  });
}
