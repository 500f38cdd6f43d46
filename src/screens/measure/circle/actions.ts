import { boxAround } from '@/core/geometry/box';
import type { LatLon } from '@/core/geometry/types';
import { fieldAround, firstCircleIn, otherCircles } from '@/core/modes/circle/inField';
import { firstRadiusM } from '@/core/modes/circle/radius';
import type { CircleEvent } from '@/core/modes/circle/rules';
import type { CircleState } from '@/core/modes/circle/state';
import type { HistoryAction } from '@/core/modes/history';
import { isOutOfSight } from '@/core/projection/circleOnScreen';
import { measureShape, shapeOutline } from '@/core/shapes';
import type { Circle, Shape } from '@/core/shapes/types';
import { DISTANCE_UNIT_M } from '@/core/units/units';
import { readFieldsMeeting } from '@/hooks/data/useFieldsInBox';
import { currentFigures } from '@/hooks/ui/useFigures';
import { i18n } from '@/i18n';
import { announce } from '@/services/device/announce';
import type { Draft } from '@/store/drafts';
import type { ModeProps, Scene } from '../contract';

export type CircleDraft = Draft<CircleState, CircleEvent>;
export type CircleScene = Scene<CircleState, CircleEvent>;
export type CircleProps = ModeProps<CircleState, CircleEvent>;

/** The size of the distance unit on show. */
export const unitM = (): number => DISTANCE_UNIT_M[currentFigures().distanceUnit];

const circleOf = (draft: CircleDraft): Circle | null => draft.get().history.present.circle;

/** A size that is typed before there is a centre goes on a circle in the middle of the map. */
export function circleToSize({ map, draft }: CircleScene): Circle {
  const view = map.view();
  return circleOf(draft) ?? { type: 'circle', centre: view.centre, radiusM: firstRadiusM(view.centre, view, unitM()) };
}

/** Tells a screen reader the result. Call it when a change ends. */
export function announceCircle(draft: CircleDraft): void {
  const circle = circleOf(draft);
  if (!circle) return announce(i18n.t('circle.hintCentre'));
  const figures = currentFigures();
  const area = figures.area(measureShape(circle).areaM2);
  announce(i18n.t('circle.result', { radius: figures.exactDistance(circle.radiusM), area }));
}

/** Fits the map to the whole circle, in which a part circle's ends can then be turned. */
export function frameCircle({ map, draft }: CircleScene): void {
  const circle = circleOf(draft);
  if (circle) map.fit(shapeOutline({ ...circle, sector: undefined }));
}

/** Moves the camera only if the circle cannot be made out where it is. */
export function revealCircle(scene: CircleScene): void {
  const { circle, rim } = scene.draft.get().history.present;
  if (circle && !rim && isOutOfSight(scene.map.view(), circle)) frameCircle(scene);
}

/** Fits the map to the circle. A circle in a saved field is judged against that field, which must not be zoomed away. */
export function showResizedCircle(scene: CircleScene): void {
  const circle = circleOf(scene.draft);
  if (circle && fieldAround(circle, scene.map.store.getState().neighbours, null)) revealCircle(scene);
  else frameCircle(scene);
}

/** Starts a circle in a saved field, clear of the circles that it already has. */
export async function startCircleIn(draft: CircleDraft, field: { id: string; shape: Shape }): Promise<void> {
  const saved = await readFieldsMeeting(boxAround(shapeOutline(field.shape)));
  const first = firstCircleIn(field.shape, otherCircles(field.shape, saved, field.id), unitM());
  draft.send({ type: 'over', fieldId: field.id, ...first });
}

export function placeCentre({ map, draft }: CircleScene, at: LatLon): void {
  draft.send({ type: 'centre', at, view: map.view(), unitM: unitM() });
  announceCircle(draft);
}

export function changeCircle(draft: CircleDraft, circle: Circle, sized?: boolean): void {
  draft.send({ type: 'set', circle, sized });
  announceCircle(draft);
}

export function nudgeRadius(draft: CircleDraft, direction: 1 | -1): void {
  draft.send({ type: 'nudge', direction, unitM: unitM() });
  announceCircle(draft);
}

export function stepHistory(scene: CircleScene, action: HistoryAction): void {
  scene.draft.send({ type: action });
  revealCircle(scene);
  announceCircle(scene.draft);
}
