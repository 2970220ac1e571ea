import { quote } from './normalize.ts';
import { RowProblem } from './problems.ts';

const NAMED = new Map(Object.entries({ noon: '12:00', midi: '12:00', midnight: '00:00', minuit: '00:00' }));
// "18.3" and "0.50" are left out: a spreadsheet writes hours and days as such fractions.
const CLOCK = /^(?!0\.)(\d\d?)(?:h|[:h.]?(\d\d)(?:[:.]00(?:\.0+)?|min|mn)?)?(?:([ap])\.?m?\.?)?$/;

/** Minutes since midnight, up to 24 hours. */
export function readClock(cell: string, column: string): number {
  const typed = cell.toLowerCase().replaceAll(' ', '');
  const [, hourText, minuteText = '0', half] = CLOCK.exec(NAMED.get(typed) ?? typed) ?? [];
  const [hour, minute] = [Number(hourText), Number(minuteText)];
  const minutes = (half ? (hour % 12) + (half === 'p' ? 12 : 0) : hour) * 60 + minute;
  if (minute < 60 && minutes <= 24 * 60 && (!half || (hour >= 1 && hour <= 12))) return minutes;
  throw new RowProblem(`the ${column} ${quote(cell)} is not a time: write it like 18:30, 18h30 or 6:30 pm`);
}
