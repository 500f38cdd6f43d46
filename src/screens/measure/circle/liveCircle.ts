import { useMemo } from 'react';
import { create } from 'zustand';
import type { Handle } from '@/core/modes/circle/drag';
import { sameCircle } from '@/core/shapes/circle';
import type { Circle } from '@/core/shapes/types';
import { useDraft, type DraftSlot } from '@/store/drafts';
import type { CircleDraft } from './actions';

// The circle under a finger changes every frame, so it is kept apart from what is stored and undone.

/** Whose circle is moving, by which handle, and the one circle that every readout shows. It is empty at rest. */
interface Dragged {
  slot?: DraftSlot;
  held?: Handle;
  shown?: Circle;
}

const useDragged = create<Dragged>(() => ({}));

let latest: Circle | undefined;
let isShowComing = false;

/**
 * The readouts change in every second frame, about 30 times a second. They are rendered just after one frame and laid
 * out in the next, so that no frame pays for both.
 */
function showLatest(): void {
  isShowComing = useDragged.getState().shown !== latest;
  if (!isShowComing) return;
  useDragged.setState({ shown: latest });
  requestAnimationFrame(() => requestAnimationFrame(() => setTimeout(showLatest)));
}

export function dragCircle(slot: DraftSlot, held: Handle, circle: Circle): void {
  if (!latest) useDragged.setState({ slot, held });
  else if (sameCircle(latest, circle)) return;
  latest = circle;
  // No readout depends on the centre.
  if (held !== 'centre' && !isShowComing) showLatest();
}

export function cancelDrag(): void {
  latest = undefined;
  useDragged.setState({}, true);
}

/** Ends a drag as one undo step. */
export function dropCircle(draft: CircleDraft): void {
  if (latest) draft.send({ type: 'set', circle: latest, sized: useDragged.getState().held === 'radius' });
  cancelDrag();
}

export function useHeldHandle(draft: CircleDraft): Handle | undefined {
  return useDragged(({ slot, held }) => (slot === draft.slot ? held : undefined));
}

/** Whether the radius is still only a guess. It is chosen from the moment that its handle moves. */
export function useIsGuess(draft: CircleDraft): boolean {
  const isGuess = useDraft(draft, ({ history }) => history.present.isGuess === true);
  return useDragged(({ slot, held }) => isGuess && !(slot === draft.slot && held === 'radius'));
}

/** Does not change during a drag. */
export function useCircle(draft: CircleDraft): Circle | null {
  return useDraft(draft, ({ history }) => history.present.circle);
}

export interface LiveText {
  draft: CircleDraft;
  write(circle: Circle): string;
  /** While there is no circle. */
  none?: string;
}

/** Writing a figure is slow and the store asks several times for each change, so the selector keeps its last text. */
function textSelector({ draft, write, none = '–' }: LiveText, resting: Circle | null): (dragged: Dragged) => string {
  let last: { circle: Circle | null; text: string } = { circle: null, text: none };
  return ({ slot, shown }) => {
    const circle = (slot === draft.slot && shown) || resting;
    if (circle && circle !== last.circle) last = { circle, text: write(circle) };
    return last.text;
  };
}

/** A text of the circle as it is at this moment, a drag included. Its reader renders only when that text changes. */
export function useLiveText({ draft, write, none }: LiveText): string {
  const resting = useCircle(draft);
  return useDragged(useMemo(() => textSelector({ draft, write, none }, resting), [draft, write, none, resting]));
}
