import { settleOrder, type DateOrder } from './days.ts';
import { describeFault, refuseIfAny } from './problems.ts';
import { readTable, type Layout, type TableRow } from './table.ts';

const TIMETABLE = {
  name: 'timetable',
  maxRows: 20_000,
  columns: {
    // A weekday and a date may each have a column.
    day: { en: ['day', 'weekday', 'date'], fr: ['jour', 'jour de la semaine', 'date'], mayBeSplit: true },
    start: { en: ['start', 'starts', 'start time', 'from'], fr: ['debut', 'heure de debut', 'heure debut'] },
    end: { en: ['end', 'ends', 'end time', 'to'], fr: ['fin', 'heure de fin', 'heure fin'] },
    activity: { en: ['activity', 'class'], fr: ['activite', 'cours'] },
    coach: {
      en: ['coach', 'instructor'],
      fr: ['coach', 'moniteur', 'monitrice', 'encadrant', 'entraineur'],
      optional: 'unless_doubt',
    },
    area: { en: ['area', 'room', 'zone'], fr: ['zone', 'espace', 'salle', 'secteur', 'lieu'] },
    capacity: { en: ['capacity', 'spots', 'places'], fr: ['places', 'capacite', 'nombre de places'] },
  },
} satisfies Layout<string>;

export type SheetRow = TableRow<keyof typeof TIMETABLE.columns>;

/** Reads a timetable's cells as text. `dateOrder` is the one that the file itself settles, if any. */
export function readSheet(text: string): {
  rows: SheetRow[];
  ignoredColumns: string[];
  dateOrder?: DateOrder;
} {
  const { rows, faults, ignoredColumns, hasFrenchHeadings } = readTable(text, TIMETABLE);
  refuseIfAny(faults.map(describeFault));
  const dateOrder = settleOrder(
    rows.map(cells => cells.day),
    hasFrenchHeadings,
  );
  return { rows, ignoredColumns, dateOrder };
}
