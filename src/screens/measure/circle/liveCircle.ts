import { create } from 'zustand';
import type { Handle } from '@/core/modes/circle/drag';
import type { Circle } from '@/core/shapes/types';
import { useDraft, type DraftSlot } from '@/store/drafts';
import type { CircleDraft } from './actions';

// The circle under a finger changes every frame, so it is kept apart from what is stored and undone.

/** The readouts change in every second frame, which is as fast as digits can be read and halves their cost. */
const FRAME_MS = 17;

/** Whose circle is moving, by which handle, and the one circle that every readout shows. It is empty at rest. */
const useDragged = create<{ slot?: DraftSlot; held?: Handle; shown?: Circle }>(() => ({}));

let latest: Circle | undefined;
let isShowComing = false;

function showLatest(): void {
  isShowComing = useDragged.getState().shown !== latest;
  if (!isShowComing) return;
  useDragged.setState({ shown: latest });
  // At a frame's start, so that the digits are laid out in one pass with the circle.
  setTimeout(() => requestAnimationFrame(showLatest), FRAME_MS);
}

export function dragCircle(slot: DraftSlot, held: Handle, circle: Circle): void {
  if (!latest) useDragged.setState({ slot, held });
  latest = circle;
  if (!isShowComing) showLatest();
}

export function cancelDrag(): void {
  latest = undefined;
  useDragged.setState({}, true);
}

/** Ends a drag as one undo step. */
export function dropCircle(draft: CircleDraft): void {
  if (latest) draft.send({ type: 'set', circle: latest });
  cancelDrag();
}

export function useHeldHandle(draft: CircleDraft): Handle | undefined {
  return useDragged(({ slot, held }) => (slot === draft.slot ? held : undefined));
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

/** A text of the circle as it is at this moment, a drag included. Its reader renders only when that text changes. */
export function useLiveText({ draft, write, none = '–' }: LiveText): string {
  const resting = useCircle(draft);
  // The store asks at every turn and every render, and writing a figure is slow.
  let last: { circle: Circle | null; text: string } = { circle: null, text: none };
  return useDragged((dragged) => {
    const circle = (dragged.slot === draft.slot && dragged.shown) || resting;
    if (circle && circle !== last.circle) last = { circle, text: write(circle) };
    return last.text;
  });
}
