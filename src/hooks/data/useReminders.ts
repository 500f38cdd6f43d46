import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import type { LocalTime, NewReminder, Reminder } from '@/core/records/reminders';
import type { Unsaved } from '@/core/records/types';
import { withDb } from '@/db/connection';
import {
  completeReminder,
  getDoneReminders,
  getOpenReminders,
  getOpenRemindersOf,
  getReminder,
  reopenReminder,
  saveReminder,
} from '@/db/reminders';
import { deleteRow } from '@/db/rows';
import type { Access } from '@/services/permissions/access';
import { notificationPermission } from '@/services/permissions/notifications';
import { showFailure } from '@/store/notice';
import { requestAccess, useAccess } from '../device/useAccess';
import { useDbMutation, useDbQuery } from './queries';
import { useLongList, type LongList } from './useLongList';

/** Never prompts. Undefined until it is known. */
export function useAlertAccess(): Access | undefined {
  return useAccess(notificationPermission);
}

export function requestAlertAccess(): void {
  requestAccess(notificationPermission).catch(showFailure);
}

/** Soonest first. */
export function useOpenReminders(): UseQueryResult<Reminder[]> {
  return useDbQuery(['openReminders'], getOpenReminders);
}

/** Those of a field and of its parts, soonest first. */
export function useOpenRemindersOf(fieldId: string): UseQueryResult<Reminder[]> {
  return useDbQuery(['openReminders', fieldId], (db) => getOpenRemindersOf(db, fieldId));
}

export function useDoneReminders(): LongList<Reminder> {
  return useLongList(['doneReminders'], getDoneReminders);
}

export function useReminder(id: string): UseQueryResult<Reminder | null> {
  return useDbQuery(['reminder', id], (db) => getReminder(db, id));
}

/** Asks for permission only once the reminder is stored, and does not wait for the answer. */
export function useSaveReminder(): UseMutationResult<void, Error, Unsaved<NewReminder>> {
  return useDbMutation((reminder) => withDb((db) => saveReminder(db, reminder)).then(requestAlertAccess));
}

/** Gives the next date of one that repeats. */
export function useCompleteReminder(): UseMutationResult<LocalTime | null, Error, Reminder> {
  return useDbMutation((reminder) => withDb((db) => completeReminder(db, reminder, new Date())));
}

export function useReopenReminder(): UseMutationResult<void, Error, Reminder> {
  return useDbMutation((reminder) => withDb((db) => reopenReminder(db, reminder)));
}

export function useDeleteReminder(): UseMutationResult<void, Error, string> {
  return useDbMutation((id) => withDb((db) => deleteRow(db, 'reminders', id)));
}
