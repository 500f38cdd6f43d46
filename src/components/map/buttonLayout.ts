import type { Rect } from '@/core/projection/rects';
import type { Size } from '@/core/projection/viewport';
import { TOUCH_SIZE } from '@/theme';
import type { IconName } from '../kit/Icon';

/** The bottom left is kept for Google's logo and the scale bar. */
export type Corner = 'topLeft' | 'topRight' | 'bottomRight';

export interface Ranked {
  corner: Corner;
  /** The priority: the lowest ranks stay on the map first. Buttons of one rank stay or fold into the menu together. */
  rank: number;
}

/** A button over the map, or a row of its menu where there is no room for that. */
export interface MapAction extends Ranked {
  testID: string;
  icon: IconName;
  label: string;
  /** Shows the label beside the icon. */
  worded?: boolean;
  /** Counts every tap of a quick run, as the zoom and Undo must. */
  repeatable?: boolean;
  busy?: boolean;
  disabled?: boolean;
  onPress(): void;
}

/** From `menu` on, a button is always in the menu. */
export const RANK = { undo: 1, mode: 2, clear: 3, zoom: 4, myLocation: 5, redo: 6, menu: 7 } as const;

/** More buttons would hide the map. The menu's own button counts as one. */
const MOST_BUTTONS = 6;
/** Pixels between a button and the map's edge. */
const EDGE = 2;
/** The room for Google's logo, which must stay visible, or for the grid's scale bar. */
export const LOGO = { width: 112, height: 36 };
/** A map must hold one row of buttons. */
export const LEAST_MAP_HEIGHT = TOUCH_SIZE + 2 * EDGE;

function fits(buttons: readonly Ranked[], height: number): boolean {
  const rowsIn = (room: number): number => Math.max(1, Math.floor((room - 2 * EDGE) / TOUCH_SIZE));
  const left = buttons.filter(({ corner }) => corner === 'topLeft').length;
  const rightWithMenu = buttons.length - left + 1;
  return buttons.length < MOST_BUTTONS && left <= rowsIn(height - LOGO.height) && rightWithMenu <= rowsIn(height);
}

/** The buttons that a map of this height has room for beside the menu's own, chosen by rank. */
export function buttonsInView<Button extends Ranked>(buttons: readonly Button[], height: number): Button[] {
  let shown: Button[] = [];
  for (let rank = RANK.undo; rank < RANK.menu; rank++) {
    const withRank = [...shown, ...buttons.filter((button) => button.rank === rank)];
    if (fits(withRank, height)) shown = withRank;
  }
  return shown;
}

/** Stacks buttons in their corners, in the order given. */
export function buttonRects(map: Size, buttons: readonly { corner: Corner; width: number }[]): Rect[] {
  const rows = { topLeft: 0, topRight: 0, bottomRight: 0 };
  return buttons.map(({ corner, width }) => {
    const inset = EDGE + TOUCH_SIZE * rows[corner]++;
    const top = corner === 'bottomRight' ? map.height - inset - TOUCH_SIZE : inset;
    const left = corner === 'topLeft' ? EDGE : map.width - EDGE - width;
    return { left, top, right: left + width, bottom: top + TOUCH_SIZE };
  });
}
