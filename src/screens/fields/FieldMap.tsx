import { useMemo, type ReactNode } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';
import { useMapLayer, useRestedView, type MapController } from '@/components/map/controller';
import { DOT_SIZE } from '@/components/map/Dot';
import type { Drawing } from '@/components/map/drawings';
import { useLabelSize } from '@/components/map/GroundLabel';
import { useCoveredRects } from '@/components/map/MapMessage';
import { ShapeMap } from '@/components/map/ShapeMap';
import { samePoint } from '@/core/geometry/segment';
import type { LatLon } from '@/core/geometry/types';
import { nameOn, planLabels } from '@/core/projection/planLabels';
import { rectAround } from '@/core/projection/rects';
import { isInView, toGround, toPixel } from '@/core/projection/viewport';
import { numberCircles } from '@/core/records/plan';
import type { FieldContents } from '@/core/records/stops';
import type { Field } from '@/core/records/types';
import { insidePoint, shapeCentre } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { useCirclesIn, useFinalParts } from '@/hooks/data/useFields';
import { usePoints } from '@/hooks/data/usePoints';
import { useFigures } from '@/hooks/ui/useFigures';

const NONE: never[] = [];
const DOT = { width: DOT_SIZE, height: DOT_SIZE };
/** The top right corner, where the card shows that it opens. */
const BADGE_SIZE = 32;
/** With more circles than this in view, their centres and labels would hide them. */
const MOST_LABELLED_CIRCLES = 12;

export function useFieldContents(field: Field): FieldContents {
  const parts = useFinalParts(field.id).data ?? NONE;
  const inside = useCirclesIn(field).data ?? NONE;
  const circles = useMemo(() => numberCircles(field.shape, inside), [field.shape, inside]);
  const points = usePoints(field.id).data ?? NONE;
  return useMemo(() => ({ parts, circles, points }), [parts, circles, points]);
}

interface MarksProps {
  map: MapController;
  shape: Shape;
  contents: FieldContents;
}

/** Centres and labels, placed afresh whenever the map comes to rest. */
function Marks({ map, shape, contents: { parts, circles, points } }: MarksProps): ReactNode {
  const view = useRestedView(map);
  const covered = useCoveredRects(map);
  const sizeOf = useLabelSize();
  const figures = useFigures();
  const partNames = useMemo(() => parts.map((part) => nameOn(part.shape, part.name)), [parts]);

  const drawings = useMemo((): Drawing[] => {
    if (!view) return [];
    const inView = circles.filter(({ centre }) => isInView(view, toPixel(view, centre)));
    const labelled = inView.length > MOST_LABELLED_CIRCLES ? [] : inView;
    // Every circle gets its number, and under that its area if there is room on the circle.
    const numbers = labelled.map((circle) => ({ at: insidePoint(circle.shape), text: `#${circle.number}` }));
    const areas = labelled.map((circle) => nameOn(circle.shape, figures.area(circle.areaM2)));
    const centres = labelled.map(({ centre }) => centre).filter((centre, i) => !samePoint(centre, numbers[i].at));
    const dots = centres.concat(shapeCentre(shape) ?? []);
    const badge = { left: view.width - BADGE_SIZE, top: 0, right: view.width, bottom: BADGE_SIZE };
    const labels = planLabels(view, {
      shape,
      names: [...partNames, ...numbers, ...points.map((point) => ({ at: point, text: point.name })), ...areas],
      neededCorners: labelled.flatMap(({ tapes }) => tapes.map(({ corner }) => corner)),
      lengthText: figures.distance,
      sizeOf,
      taken: [...covered, badge, ...[...dots, ...points].map((at) => rectAround(toPixel(view, at), DOT))],
    });
    return [
      ...dots.map((at, index): Drawing => ({ id: `centre${index}`, at, ink: 'field' })),
      ...labels.map(({ kind, index, text, at }) => ({
        id: `${kind}${index}`,
        at: toGround(view, at),
        label: text,
        testID: `label-${kind}`,
      })),
    ];
  }, [view, covered, shape, partNames, circles, points, figures, sizeOf]);
  useMapLayer(map, 'labels', drawings);
  return null;
}

interface Props {
  field: Field;
  map: MapController;
  interactive?: boolean;
  style?: StyleProp<ViewStyle>;
  onTap?(at: LatLon): void;
  children?: ReactNode;
}

/** The field with its corner numbers and side lengths, its circles with their areas, and its parts and points by name. */
export function FieldMap({ field, map, children, ...props }: Props): ReactNode {
  const contents = useFieldContents(field);
  const { parts, circles, points } = contents;
  const pins = useMemo(() => points.map((point) => ({ id: point.id, at: point })), [points]);
  const partShapes = useMemo(() => parts.map(({ shape }) => shape), [parts]);
  const circleShapes = useMemo(() => circles.map(({ shape }) => shape), [circles]);
  return (
    <ShapeMap map={map} shape={field.shape} pins={pins} parts={partShapes} circles={circleShapes} {...props}>
      <Marks map={map} shape={field.shape} contents={contents} />
      {children}
    </ShapeMap>
  );
}
