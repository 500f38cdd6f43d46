import type { LatLon } from '@/core/geometry/types';
import type { Shape } from '@/core/shapes/types';
import { MAP_INK } from '@/theme';

export interface InkStyle {
  line: string;
  fill: string;
  width: number;
  /** The lengths of a dash and of a gap, in pixels. */
  dash?: [number, number];
}

const STYLES = {
  field: { line: MAP_INK.line, fill: MAP_INK.fill, width: 3 },
  /** A field's fill with no edge, for a boundary whose edge is drawn in stretches. */
  fill: { line: MAP_INK.none, fill: MAP_INK.fill, width: 0 },
  /** What nobody has measured: a circle that has not been sized, or a stretch that was not walked. */
  dashed: { line: MAP_INK.line, fill: MAP_INK.none, width: 3, dash: [8, 8] },
  second: { line: MAP_INK.second, fill: MAP_INK.secondFill, width: 3 },
  alert: { line: MAP_INK.alert, fill: MAP_INK.alertFill, width: 3 },
  faint: { line: MAP_INK.faint, fill: MAP_INK.none, width: 1 },
  saved: { line: MAP_INK.second, fill: MAP_INK.none, width: 1.5 },
} satisfies Record<string, InkStyle>;
export type Ink = keyof typeof STYLES;
export const INKS: Record<Ink, InkStyle> = STYLES;

/** From the ground upwards. A dot or a label lies above the shapes of its depth, and on Google's map above all. */
export type Depth = 'under' | 'work' | 'over';

interface Drawn {
  id: string;
  /** `work` where none is given. */
  depth?: Depth;
  /** Of a label, or of a shape's edge on the grid. */
  testID?: string;
}

export interface ShapeDrawing extends Drawn {
  ink: Ink;
  shape: Shape;
}

/** A dot, a dot with a label under it, or, with no ink, a label alone. */
export interface MarkDrawing extends Drawn {
  at: LatLon;
  ink?: Ink;
  label?: string;
}

/** Something that lies on the ground and never takes a tap. It is drawn again only when it is a new object. */
export type Drawing = ShapeDrawing | MarkDrawing;

export const depthOf = ({ depth = 'work' }: Drawing): Depth => depth;
export const isShape = (drawing: Drawing): drawing is ShapeDrawing => 'shape' in drawing;
export const isMark = (drawing: Drawing): drawing is MarkDrawing => 'at' in drawing;
