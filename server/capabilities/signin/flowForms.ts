import type { FastifyReply, FastifyRequest } from 'fastify';
import { z } from 'zod';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { field, localeOf, PageError, showPage, type Page } from '../../platform/http/pages.ts';
import { countAgainstLimit } from '../../platform/limits/limits.ts';
import { emailSchema } from '../../platform/mail/email.ts';
import { flowPage, openFlow, type Flow, type FlowKind } from './flow.ts';
import { checkCode, sendCode } from './proofs.ts';

/** A page to show, an address to go to, or an answer already sent. */
export type FormResult = Page | { redirect: string } | null;

export interface Submission<Name extends string> {
  flow: Flow;
  typed: Record<Name, string>;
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
      const step = await handle({ flow, typed, request, reply });
      if (step === null) return reply;
      return 'view' in step ? showPage(reply, step) : reply.redirect(step.redirect, 303);
    });
  };
}

/** For the forms that cost a mail or a password hash. */
export async function limitByIp(gym: Gym, { request, flow }: Submission<never>): Promise<void> {
  const subject = gym.vault.fingerprint(`ip ${request.ip}`);
  if (await gym.store.write(tx => countAgainstLimit(gym, tx, 'sign_ins_from_ip', subject))) return;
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
    const { flow, typed } = submission;
    const { data: email } = emailSchema.safeParse(typed.email);
    if (!email) return flowPage(gym, flow, firstView(flow), { typed, problems: { email: 'invalid_email' } });
    await limitByIp(gym, submission);
    const addressed = { ...flow, email };
    // Even past the limit the code page comes next, since the last code sent may still arrive.
    return flowPage(gym, addressed, 'code', { problems: { code: await sendCode(gym, addressed) } });
  });

  form('code', 'Prove the address with its code', ['code'], async ({ flow, typed }) => {
    const problem = await checkCode(gym, flow, typed.code);
    return problem ? flowPage(gym, flow, 'code', { problems: { code: problem } }) : onceProved(flow);
  });
}
