import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  isAngle,
  isOneKeystroke,
  isSize,
  isUnfinished,
  readEntry,
  type EntryBox,
  type EntryFault,
  type Quantity,
} from '@/core/modes/circle/entry';
import type { CircleState } from '@/core/modes/circle/state';
import { currentFigures, useFigures } from '@/hooks/ui/useFigures';
import { boxUnits } from '@/i18n/boxUnits';
import type { Figures } from '@/i18n/figures';
import { useDraft } from '@/store/drafts';
import { useSettings } from '@/store/settings';
import { announceCircle, circleToSize, showResizedCircle, revealCircle, type CircleScene } from './actions';

interface Entry {
  quantity: Quantity;
  /** The units in which it was typed. */
  figures: Figures;
  /** Null once the input is left. */
  text: string | null;
  fault: EntryFault | null;
  /** The fault is held back, since the next key may end it. */
  unfinished: boolean;
  /** Before the first key: the whole entry is one undo step from here. */
  start: CircleState;
  /** What bad text leaves: never a number that was only on the way, as 20000 is to 200000. */
  lastGood: CircleState;
  written: CircleState;
}

export interface CircleEntry {
  /** What is being typed for a quantity, or null when its input shows the circle. */
  textOf(quantity: Quantity): string | null;
  /** What to tell the user. */
  fault: EntryFault | null;
  /** An input shows a size that the circle does not have. */
  refusing: boolean;
  type(quantity: Quantity, text: string): void;
  /** The Enter key, which also accepts a guessed size. False if the text is refused, and stays to be mended. */
  submit(quantity: Quantity): boolean;
  end(): void;
  /** Ends it, and takes its message away with its input. */
  close(): void;
  /** Keeps what is being typed through the loss of focus that choosing a unit brings. */
  holdForUnit(): void;
  /** Ends what was held, reading its digits in the unit now chosen. If none was chosen, the typing goes on. */
  endInChosenUnit(): void;
}

/** Typing a size or an angle: the circle follows each key, and the camera fits it at the end. */
export function useCircleEntry(scene: CircleScene): CircleEntry {
  const { t } = useTranslation();
  const { map, draft } = scene;
  const figures = useFigures();
  const state = useDraft(draft);
  const [last, setLast] = useState<Entry | null>(null);
  const held = useRef<Entry>(null);

  // A drag, an undo or another unit ends the entry, also while its input keeps the focus.
  const entry = last?.written === state && last.figures === figures ? last : null;
  const textOf = (quantity: Quantity): string | null => (entry?.quantity === quantity ? entry.text : null);

  function write(quantity: Quantity, text: string, { start, lastGood }: Pick<Entry, 'start' | 'lastGood'>): Entry {
    const now = currentFigures();
    const kind = isAngle(quantity) ? 'angle' : quantity === 'area' ? 'area' : 'distance';
    const box: EntryBox = { quantity, units: boxUnits(t, useSettings.getState(), kind), decimalMark: now.decimalMark };
    const circle = start.history.present.circle ?? circleToSize(scene);
    const read = readEntry(circle, text, box);
    const written = read.ok
      ? draft.rules.step(start, { type: 'set', circle: read.value, sized: isSize(quantity) })
      : lastGood;
    draft.replace(written);
    const fault = read.ok ? null : read.fault;
    const unfinished = !read.ok && isUnfinished(circle, text, box);
    return { quantity, figures: now, text, fault, unfinished, start, lastGood, written };
  }

  const show = ({ quantity }: Entry): void => (isSize(quantity) ? showResizedCircle(scene) : revealCircle(scene));

  function end(ended: Entry | null): void {
    if (!ended || ended.text === null) return;
    held.current = null;
    setLast({ ...ended, text: null, unfinished: false });
    if (ended.fault || map.store.getState().held) return;
    show(ended);
    announceCircle(draft);
  }

  return {
    textOf,
    refusing: entry !== null && entry.fault !== null && entry.text !== null,
    fault: entry && !entry.unfinished ? entry.fault : null,
    type(quantity, text) {
      held.current = null;
      const now = draft.get();
      const before = textOf(quantity);
      const going = before === null ? null : entry;
      const lastGood = going && before !== null && isOneKeystroke(before, text) ? going.lastGood : now;
      setLast(write(quantity, text, { start: going?.start ?? now, lastGood }));
    },
    submit(quantity) {
      if (entry?.fault && entry.text !== null) {
        setLast({ ...entry, unfinished: false });
        return false;
      }
      end(entry);
      // Text that replaces the same text raises no change.
      const { circle, isGuess } = draft.get().history.present;
      if (circle && isGuess && isSize(quantity)) draft.send({ type: 'set', circle, sized: true });
      return true;
    },
    end: () => end(held.current === entry ? null : entry),
    close() {
      end(entry);
      setLast(null);
    },
    holdForUnit() {
      held.current = entry;
    },
    endInChosenUnit() {
      const typed = held.current;
      if (typed?.text == null || typed.written !== draft.get()) return;
      if (typed.figures !== currentFigures()) end(write(typed.quantity, typed.text, typed));
      else if (!typed.fault) show(typed);
    },
  };
}
