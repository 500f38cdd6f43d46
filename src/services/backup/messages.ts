import type { Conflict, Outcome } from '@/core/backup/conflicts';
import { listNames } from '@/core/records/names';
import { i18n } from '@/i18n';

/** What a backup holds, each with its heading. */
export const LISTED = [
  ['fields', 'tab.fields'],
  ['groups', 'group.list'],
  ['points', 'point.list'],
  ['activities', 'activity.list'],
  ['reminders', 'reminder.list'],
  ['photos', 'photo.list'],
] as const;

const MOST_NAMED_IN_NOTICE = 3;

/** Reminders and photos have no names, and go by their heading. */
export function conflictsText(conflicts: readonly Conflict[], most: number): string {
  const named = conflicts.flatMap(({ name }) => name ?? []);
  const unnamed = LISTED.filter(([table]) => conflicts.some((one) => one.table === table && !one.name));
  return listNames([...named, ...unnamed.map(([, heading]) => i18n.t(heading))], most);
}

export function outcomeText({ added, copied, replaced }: Outcome): string {
  const counts = LISTED.flatMap(([table, heading]) => (added[table] ? `${i18n.t(heading)} ${added[table]}` : []));
  const lines = [
    counts.length && i18n.t('restore.added', { names: counts.join(', ') }),
    copied.length && i18n.t('restore.copied', { names: conflictsText(copied, MOST_NAMED_IN_NOTICE) }),
    replaced.length && i18n.t('restore.replaced', { names: conflictsText(replaced, MOST_NAMED_IN_NOTICE) }),
  ].filter(Boolean);
  return [i18n.t('restore.done'), ...(lines.length ? lines : [i18n.t('restore.unchanged')])].join('\n');
}
