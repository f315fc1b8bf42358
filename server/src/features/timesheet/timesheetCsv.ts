import { METRES_PER } from '@service-tracking/domain/shops/distanceUnit';
import { clockTimeOf, dateOf } from '@service-tracking/domain/timesheet/clockTimes';
import { totalOf, type Totals } from '@service-tracking/domain/timesheet/rows';
import type {
  CsvQuery,
  Flag,
  Timesheet,
  TimesheetRow,
} from '@service-tracking/domain/timesheet/schemas';
import { stringify } from 'csv-stringify/sync';
import type { ShopUnits } from './readTimesheet';

/** A spreadsheet would run a name such as `=A1` as a formula, and read `007` as a number. */
const asText = (name: string): string => (/^[\p{L}']/u.test(name) ? name : `'${name}`);

const FLAG_NAMES: Record<Flag, string> = {
  changed: 'Changed after its last entry',
  worked_on: 'Worked on after the shift was ended',
  time_limit: 'Hit the time limit',
  break_not_resumed: 'Break not resumed',
  job_off_shift: 'Job status changed outside any shift',
  silence: 'Long silence',
  no_pings: 'No positions',
  long: 'Long day',
  two_phones: 'Two phones at once',
  shortened: 'Shift shortened',
  late: 'Arrived days late',
  clock: 'Clock unsure',
};

function noteOf({ endedAt, distanceM, forgotten, corrected, entered }: TimesheetRow): string {
  const notes = [
    endedAt === null && 'Still on shift',
    forgotten && 'Check the end: it may be a forgotten clock-out',
    corrected && 'End set by hand',
    entered && 'Hours set or confirmed by an admin',
    distanceM === null && 'Distance not known',
  ];
  return notes.filter(Boolean).join('. ');
}

/** Totals stand beside a person's last day. In a row of their own they would be summed as a day. */
function totalsByLastRow(rows: TimesheetRow[]): Map<TimesheetRow, Totals> {
  const totals = new Map<TimesheetRow, Totals>();
  let first = 0;
  rows.forEach((row, index) => {
    if (rows[index + 1]?.staffId === row.staffId) return;
    totals.set(row, totalOf(rows.slice(first, index + 1)));
    first = index + 1;
  });
  return totals;
}

export function toCsv(timesheet: Timesheet & ShopUnits, { decimal, separator }: CsvQuery): string {
  const { items, technicians, timeZone, distanceUnit } = timesheet;
  const names = new Map(technicians.map(({ staffId, displayName }) => [staffId, displayName]));
  const point = decimal === 'comma' ? ',' : '.';
  const hasSemicolons = separator ? separator === 'semicolon' : decimal === 'comma';
  const number = (value: number | null, unit: number): string =>
    value === null ? '' : (value / unit).toFixed(2).replace('.', point);
  // A day that pays nothing has no start or end.
  const shown = (row: TimesheetRow, time: string | null, as: typeof dateOf): string =>
    time === null || row.startedAt === row.endedAt ? '' : as(Date.parse(time), timeZone);
  const totals = totalsByLastRow(items);
  const total = (cell: (totals: Totals) => string) => (row: TimesheetRow) => {
    const theirs = totals.get(row);
    return theirs ? cell(theirs) : '';
  };

  const columns: Record<string, (row: TimesheetRow) => string | number> = {
    Technician: (row) => asText(names.get(row.staffId) ?? ''),
    Date: (row) => row.day,
    Start: (row) => shown(row, row.startedAt, clockTimeOf),
    End: (row) => shown(row, row.endedAt, clockTimeOf),
    'Worked (h)': (row) => number(row.workedMin, 60),
    'Breaks (h)': (row) => number(row.breakMin, 60),
    [`Distance (${distanceUnit})`]: (row) => number(row.distanceM, METRES_PER[distanceUnit]),
    'On site (h)': (row) => number(row.onSiteMin, 60),
    // Hours to two places do not add up exactly.
    'Worked (min)': (row) => row.workedMin,
    Note: noteOf,
    'Staff id': (row) => row.staffId,
    'End date': (row) => shown(row, row.endedAt, dateOf),
    'Tracked (h)': (row) => number(row.trackedMin, 60),
    'Tracked (min)': (row) => row.trackedMin,
    Flags: (row) => row.flags.map((flag) => FLAG_NAMES[flag]).join('. '),
    'Total worked (h)': total(({ workedMin }) => number(workedMin, 60)),
    'Total worked (min)': total(({ workedMin }) => String(workedMin)),
    [`Total distance (${distanceUnit})`]: total(({ distanceM }) =>
      number(distanceM, METRES_PER[distanceUnit]),
    ),
  };
  const lines = items.map((row) => Object.values(columns).map((cell) => cell(row)));
  return stringify([Object.keys(columns), ...lines], {
    // Without the mark, Excel reads the names in the system's old code page.
    bom: true,
    delimiter: hasSemicolons ? ';' : ',',
    record_delimiter: 'windows',
    // A spreadsheet may split at any of these, whichever this file uses.
    quoted_match: /[;\t\r\n]|,\D/,
  });
}
