import type { DoorAnswer, Shortfall } from '../../core/api/door.ts';
import { formatDate, formatPrice, formatRecent, formatTime, gymDateOf, listFacts } from '../i18n/formats.ts';
import { messages } from '../i18n/language.ts';
import type { Scan } from './scan.ts';

export type Tone = 'granted' | 'refused' | 'caution';

export interface Description {
  tone: Tone;
  title: string;
  name?: string;
  facts: string[];
  advice?: string;
  /** Of a recorded scan. Its first fact says so in words. */
  forecast?: DoorAnswer['result'];
}

function grantFacts({ basis, entriesLeft, paidWith, alsoHolds = [], member }: DoorAnswer): string[] {
  const m = messages();
  const balance = (left: number | null) => (left === null ? m.unlimited : m.entriesLeft(left));
  return listFacts(
    (basis === 'booking' || basis === 'reentry') && m.bases[basis],
    paidWith,
    entriesLeft !== undefined && balance(entriesLeft),
    ...alsoHolds.map(held => m.alsoHolds(held.name, balance(held.entriesLeft))),
    member?.minor && m.minor,
  );
}

function explainShortfall(shortfall: Shortfall): string[] {
  const { shortfalls } = messages();
  switch (shortfall.kind) {
    case 'classes_only':
      return shortfalls.classesOnly;
    case 'not_started':
      return shortfalls.notStarted(formatDate(shortfall.startsAt));
    case 'order_waiting':
      return shortfalls.orderWaiting(formatPrice(shortfall.totalCents));
  }
}

function explainRefusal({ reason, shortfall, enteredAt, scanAgainAt, scanAgainCosts }: DoorAnswer) {
  const m = messages();
  // A page left open can outlast an upgrade of the server, and meet a reason that it does not know.
  const [why, advice] = (shortfall && explainShortfall(shortfall)) ?? (reason && m.reasons[reason]) ?? [];
  const entered = enteredAt && m.alreadyLetInAt(formatTime(enteredAt));
  return {
    facts: reason === 'just_entered' ? listFacts(entered ?? why) : listFacts(why, entered),
    advice: listFacts(
      advice,
      scanAgainAt && m.scanAgainFrom(formatTime(scanAgainAt)),
      scanAgainCosts && m.scanAgainCosts,
    ).join(' '),
  };
}

function describeAnswer({ presented, name }: Scan, answer: DoorAnswer): Description {
  const m = messages();
  if (answer.result === 'granted')
    return { tone: 'granted', title: m.granted, name, facts: grantFacts(answer) };

  const { facts, advice } = explainRefusal(answer);
  if (answer.reason === 'just_entered' && !('code' in presented)) {
    return { tone: 'caution', title: facts.join(), name, facts: [], advice: m.nothingCharged };
  }
  return { tone: 'refused', title: m.refused, name, facts, advice };
}

function forecastFacts(forecast: DoorAnswer): string[] {
  const m = messages();
  if (!forecast.member) return [m.notListed];
  if (forecast.result === 'granted') return [m.wouldGrant, ...grantFacts(forecast)];
  return [m.wouldRefuse, ...explainRefusal(forecast).facts];
}

/** What the desk is told. Only what the server has granted is green. */
export function describeScan(scan: Scan): Description {
  const m = messages();
  const { outcome, name } = scan;
  if (outcome.kind === 'answered') return describeAnswer(scan, outcome.answer);

  const [title = '', advice] = m.notices[outcome.kind];
  const notice: Description = { tone: 'caution', title, name, facts: [], advice };
  if (outcome.kind === 'readTwice') {
    return { ...notice, name: outcome.answer.member?.name, facts: grantFacts(outcome.answer) };
  }
  if (outcome.kind === 'recorded' && outcome.forecast && outcome.listedAt) {
    const asOf = m.asOfLastContact(formatRecent(outcome.listedAt, gymDateOf(scan.at)));
    const { forecast } = outcome;
    return {
      ...notice,
      facts: forecastFacts(forecast),
      forecast: forecast.result,
      advice: `${asOf} ${advice}`,
    };
  }
  return outcome.kind === 'unknownMember' ? { ...notice, tone: 'refused' } : notice;
}
