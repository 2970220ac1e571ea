import type { TestContext } from 'node:test';
import type { DoorAnswer } from '../../core/api/door.ts';
import type { Entitlement } from '../../core/api/shop.ts';
import { DAY, MINUTE, toInstant } from '../../core/gymTime.ts';
import type { CatalogInput } from '../capabilities/catalogue/schemas.ts';
import type { NewMember } from '../capabilities/members/members.ts';
import { newId } from '../platform/util/ids.ts';
import { entryCodeAt, succeed } from './client.ts';
import { startTestGym, type TestGymOptions, type TestMember } from './testGym.ts';

/** A Tuesday, 10:00 in Paris. */
export const SAMPLE_NOW = '2027-06-01T10:00:00+02:00';

export const SAMPLE_CATALOG = {
  activities: [
    { id: 'bloc', name: 'Bloc débutant', kind: 'class', level: 'beginner', description: 'Premiers blocs.' },
    { id: 'lead', name: 'Voie en tête', kind: 'class', level: 'advanced', description: 'Grimper en tête.' },
    { id: 'open', name: 'Accès libre', kind: 'dropin', level: 'all', description: 'À votre rythme.' },
  ],
  coaches: [
    { id: 'ines', displayName: 'Inès' },
    { id: 'noe', displayName: 'Noé' },
  ],
  products: [
    ...[1, 3, 5, 10].map(entries => ({
      id: `pass${entries}`,
      type: 'pass',
      name: `Carte ${entries}`,
      priceCents: entries * 1200,
      entries,
      validityDays: 90,
      activityKinds: ['class', 'dropin'],
    })),
    {
      id: 'oneClass',
      type: 'single',
      name: 'Un cours',
      priceCents: 2200,
      entries: 1,
      validityDays: 1,
      activityKinds: ['class'],
    },
    {
      id: 'monthly',
      type: 'membership',
      name: 'Mensuel',
      priceCents: 5900,
      entries: null,
      validityDays: 30,
      activityKinds: ['class', 'dropin'],
      renews: true,
    },
  ],
} satisfies CatalogInput;

interface SampleSession {
  id?: string;
  /** From the server's now, unless `startsAt` is given. */
  startsIn?: number;
  startsAt?: string;
  minutes?: number;
  activityId?: string;
  coachId?: string | null;
  capacity?: number;
}

/** A test gym with the sample catalogue, its clock at `SAMPLE_NOW`, that closes with the test. */
export async function openSampleGym(test: Pick<TestContext, 'after'>, options: TestGymOptions = {}) {
  const testGym = await startTestGym({ now: SAMPLE_NOW, ...options });
  test.after(() => testGym.close());
  const { staff, reader, clock } = testGym;
  await succeed(staff.put('/staff/catalog', SAMPLE_CATALOG));

  /** Adds or changes a session, by default a class in a day's time, and gives its id. */
  async function addSession({
    id = newId(),
    startsIn = DAY,
    startsAt,
    minutes = 90,
    ...more
  }: SampleSession = {}) {
    const start = startsAt === undefined ? clock.now() + startsIn : Date.parse(startsAt);
    const times = { startsAt: toInstant(start), endsAt: toInstant(start + minutes * MINUTE) };
    const session = {
      id,
      activityId: 'bloc',
      coachId: 'ines',
      capacity: 12,
      area: 'Salle de bloc',
      ...times,
      ...more,
    };
    await succeed(staff.put('/staff/catalog', { sessions: [session] }));
    return id;
  }

  const sell = (member: Pick<TestMember, 'email'>, productId: string) =>
    succeed(staff.post('/staff/sales', { email: member.email, productId }));

  const scanText = (code: string): Promise<DoorAnswer> =>
    succeed(reader.post('/door/scans', { code, scanId: newId() }));

  /** A member who was sold that product at the desk, and whose phone holds the entry secret. */
  async function memberWith(productId?: string, details: Partial<NewMember> = {}) {
    const member = await testGym.addMember(details);
    const entitlementId: string = productId ? (await sell(member, productId)).entitlement.id : '';
    const secret = await succeed(member.get('/me/access-secret'));
    const code = (time = clock.now()) => entryCodeAt(secret, time);
    return {
      ...member,
      entitlementId,
      code,
      scan: () => scanText(code()),
      book: (sessionId: string) => member.post('/bookings', { sessionId, entitlementId }),
      async entitlement(id = entitlementId): Promise<Entitlement> {
        return (await succeed(member.get('/me/entitlements'))).find((held: Entitlement) => held.id === id);
      },
    };
  }

  return {
    ...testGym,
    addSession,
    sell,
    scanText,
    memberWith,
    session: (id: string) => succeed(testGym.visitor.get(`/sessions/${id}`)),
    runJobs: () => succeed(staff.post('/staff/jobs/run')),
  };
}

export type SampleGym = Awaited<ReturnType<typeof openSampleGym>>;
export type SampleMember = Awaited<ReturnType<SampleGym['memberWith']>>;
