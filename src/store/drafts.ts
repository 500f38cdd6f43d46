import { create } from 'zustand';
import { shallow } from 'zustand/shallow';
import type { ModeRules, StoredPieces } from '@/core/modes/contract';
import type { HistoryEvent } from '@/core/modes/history';
import type { Measured } from '@/core/records/types';
import { readState } from '@/db/state';
import { saveState, type StoredState } from './createStored';

/** Where a measurement in progress is kept: under its mode's name, or `edit:` and the id of the field that it edits. */
export type DraftSlot = string;

/** A measurement in progress. It is stored as it changes, and comes back after the app is killed. */
export interface Draft<State = unknown, Event = never> {
  slot: DraftSlot;
  rules: ModeRules<State, Event>;
  get(): State;
  send(event: Event | HistoryEvent): void;
  /** Puts a state that `rules.step` gave in the present one's place. */
  replace(state: State): void;
}

interface Entry {
  /** What the database holds. It is a new object only when that changes. */
  pieces: StoredPieces;
  /** The draft that changed it last, with the result. One that is only restored has none. */
  live?: { draft: Draft; state: unknown };
}

export const useDrafts = create<Record<DraftSlot, Entry | undefined>>(() => ({}));

const KEY = /^draft\/([^/]+)\/(.+)$/;
const prefixOf = (slot: DraftSlot): string => `draft/${slot}/`;

/** Writes the pieces that differ from the stored ones, and gives what is stored after that. */
function savePieces(slot: DraftSlot, pieces: StoredPieces): StoredPieces {
  const stored = useDrafts.getState()[slot]?.pieces ?? {};
  const removed = Object.keys(stored).filter((name) => !(name in pieces));
  const changed = Object.keys(pieces).filter((name) => !shallow(pieces[name], stored[name]));
  for (const name of [...removed, ...changed]) saveState(prefixOf(slot) + name, pieces[name]);
  return removed.length || changed.length ? pieces : stored;
}

/** Forgets a draft and its undo history, once it is saved or given up. */
export function discardDraft(slot: DraftSlot): void {
  savePieces(slot, {});
  useDrafts.setState({ [slot]: undefined });
}

/** `saved` is what the draft starts from, if it edits a field. Make one draft for each slot. */
export function createDraft<State, Event>(
  slot: DraftSlot,
  rules: ModeRules<State, Event>,
  saved?: Measured,
): Draft<State, Event> {
  const start = rules.start(saved);
  const revived = new WeakMap<StoredPieces, State>();

  function revive(pieces: StoredPieces): State {
    try {
      return rules.fromStored(pieces, saved);
    } catch {
      // A damaged draft starts afresh. Its pieces stay stored until the next change.
      return start;
    }
  }

  const draft: Draft<State, Event> = {
    slot,
    rules,
    get() {
      const entry = useDrafts.getState()[slot];
      if (!entry) return start;
      if (entry.live) return entry.live.state as State;
      if (!revived.has(entry.pieces)) revived.set(entry.pieces, revive(entry.pieces));
      return revived.get(entry.pieces) as State;
    },
    send: (event) => draft.replace(rules.step(draft.get(), event)),
    replace(state) {
      if (state === draft.get()) return;
      useDrafts.setState({ [slot]: { pieces: savePieces(slot, rules.toStored(state)), live: { draft, state } } });
    },
  };
  return draft;
}

/** The edit of a saved field. It is read afresh, because the database drops it when the field is changed or deleted. */
export async function openEditDraft<State, Event>(
  field: Measured & { id: string },
  rules: ModeRules<State, Event>,
): Promise<Draft<State, Event>> {
  const slot = `edit:${field.id}`;
  const pieces = await readState(prefixOf(slot));
  useDrafts.setState({ [slot]: pieces.size ? { pieces: Object.fromEntries(pieces) } : undefined });
  return createDraft(slot, rules, field);
}

/** Follows a draft's state, or the part of it that `select` picks. */
export function useDraft<State, Event>(draft: Draft<State, Event>): State;
export function useDraft<State, Event, Value>(draft: Draft<State, Event>, select: (state: State) => Value): Value;
export function useDraft(draft: Draft, select = (state: unknown) => state): unknown {
  return useDrafts(() => select(draft.get()));
}

export const storedDrafts: StoredState = {
  restore(stored) {
    const entries: Record<DraftSlot, Entry> = {};
    for (const [key, value] of stored) {
      const [, slot, name] = KEY.exec(key) ?? [];
      if (slot) (entries[slot] ??= { pieces: {} }).pieces[name] = value;
    }
    useDrafts.setState(entries, true);
  },
  reset: () => Object.keys(useDrafts.getState()).forEach(discardDraft),
};
