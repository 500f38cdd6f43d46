import { splitLocalTime, type LocalTime, type Reminder, type Repeat } from './reminders';

type Series = Pick<Reminder, 'firstDueAt' | 'dueAt' | 'repeat'>;

const DAY_MS = 86_400_000;
const SHORTEST_MONTH_DAYS = 28;
const MOST_DATES_AHEAD = 60;

/** Wall-clock times are counted as if they were UTC, whose days all have 24 hours. */
const asUtc = (time: LocalTime): Date => new Date(`${time}:00Z`);
const monthsOf = (date: Date): number => 12 * date.getUTCFullYear() + date.getUTCMonth();
const periodMs = (repeat: Repeat): number => (repeat === 'weekly' ? 7 : 1) * DAY_MS;

/** The date that lies `step` periods after a repeating series' first. */
function dateAt({ firstDueAt, repeat }: Series, step: number): LocalTime {
  const date = asUtc(firstDueAt);
  if (repeat === 'monthly') {
    const day = date.getUTCDate();
    // Day 0 is the last day of the month before.
    date.setUTCMonth(date.getUTCMonth() + step + 1, 0);
    date.setUTCDate(Math.min(day, date.getUTCDate()));
  } else {
    date.setTime(date.getTime() + step * periodMs(repeat));
  }
  return date.toISOString().slice(0, firstDueAt.length);
}

/** The step of the last date that is not after `time`. It is negative before the series starts. */
function stepAt(series: Series, time: LocalTime): number {
  const [first, until] = [asUtc(series.firstDueAt), asUtc(time)];
  if (series.repeat !== 'monthly') return Math.floor((until.getTime() - first.getTime()) / periodMs(series.repeat));
  const step = monthsOf(until) - monthsOf(first);
  return dateAt(series, step) > time ? step - 1 : step;
}

/** The latest date on which an overdue reminder was due. */
export function lastDueAt(series: Series, now: LocalTime): LocalTime {
  return series.repeat === 'none' ? series.dueAt : dateAt(series, stepAt(series, now));
}

/** Where a reminder moves to when it is marked done, passing over missed dates. Null if it does not repeat. */
export function nextDueAt(series: Series, now: LocalTime): LocalTime | null {
  if (series.repeat === 'none') return null;
  return dateAt(series, stepAt(series, series.dueAt > now ? series.dueAt : now) + 1);
}

/** Where an edited reminder's repeats count from. A new time alone leaves the series on its day of the month. */
export function firstDueAfterEdit(before: Series, { dueAt, repeat }: Omit<Series, 'firstDueAt'>): LocalTime {
  const { date, time } = splitLocalTime(dueAt);
  const sameDays = repeat === before.repeat && date === splitLocalTime(before.dueAt).date;
  return sameDays ? `${splitLocalTime(before.firstDueAt).date}T${time}` : dueAt;
}

export interface PlannedAlert<Owner> {
  reminder: Owner;
  /** When it first fires. */
  at: LocalTime;
  /** How the system repeats it from then on. */
  repeat: Repeat;
  /** Whether the reminder has later dates, which get alerts only once the app is opened. */
  runsOut: boolean;
}

type Timed<Owner> = Omit<PlannedAlert<Owner>, 'runsOut'>;

/**
 * The system's repeating triggers take no start date, and skip the months that lack their day. So a series uses such a
 * trigger only when the trigger's next firing would be right; until then each date gets an alert of its own.
 */
function nextAlert<Owner extends Series>(reminder: Owner, now: LocalTime): Timed<Owner> | [] {
  const { firstDueAt, dueAt, repeat } = reminder;
  if (repeat === 'none') return dueAt > now ? { reminder, at: dueAt, repeat } : [];
  const next = dateAt(reminder, stepAt(reminder, now) + 1);
  if (next < dueAt) return { reminder, at: dueAt, repeat: 'none' };
  const inEveryPeriod = repeat !== 'monthly' || asUtc(firstDueAt).getUTCDate() <= SHORTEST_MONTH_DAYS;
  return { reminder, at: next, repeat: inEveryPeriod ? repeat : 'none' };
}

/** Up to `most` more dates of a series that the system cannot repeat. */
function laterAlerts<Owner extends Series>({ reminder, at, repeat }: Timed<Owner>, most: number): Timed<Owner>[] {
  if (repeat === reminder.repeat) return [];
  const step = stepAt(reminder, at) + 1;
  return Array.from({ length: most }, (_, index) => ({ reminder, at: dateAt(reminder, step + index), repeat }));
}

function soonest<Owner>(alerts: Timed<Owner>[], count: number): Timed<Owner>[] {
  return alerts.sort((a, b) => Number(a.at > b.at) - Number(a.at < b.at)).slice(0, count);
}

/** At most `capacity` alerts for open reminders: each one's next, and then the soonest of the rest. */
export function planAlerts<Owner extends Series>(
  reminders: readonly Owner[],
  now: LocalTime,
  capacity: number,
): PlannedAlert<Owner>[] {
  const next = soonest(
    reminders.flatMap((reminder) => nextAlert(reminder, now)),
    capacity,
  );
  const room = capacity - next.length;
  const later = next.flatMap((alert) => laterAlerts(alert, Math.min(room, MOST_DATES_AHEAD - 1)));
  const chosen = [...next, ...soonest(later, room)];
  const lastOf = new Map(chosen.map(({ reminder, at }) => [reminder, at]));
  return chosen.map((alert) => ({
    ...alert,
    runsOut: alert.repeat !== alert.reminder.repeat && lastOf.get(alert.reminder) === alert.at,
  }));
}
