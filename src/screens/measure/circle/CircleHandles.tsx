import { useEffect, useMemo, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useDerivedValue, useSharedValue, type DerivedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { useWorkRects } from '@/components/map/controller';
import { Grip, type GripLook } from '@/components/map/Grip';
import { useCoveredRects } from '@/components/map/MapMessage';
import { stepped } from '@/components/map/PointHandle';
import { bearingDeg } from '@/core/geometry/sphere';
import { angleOfEnd, withEndAngle, type ArcEnd } from '@/core/modes/circle/arc';
import { dragFrame, type CircleFrame, type Handle } from '@/core/modes/circle/drag';
import { nudgedRadiusM } from '@/core/modes/circle/radius';
import type { Snaps } from '@/core/modes/circle/snap';
import { formatDecimal } from '@/core/position/coordinates';
import { handleRects, restHandles, type RimBearings } from '@/core/projection/circleHandles';
import { toGround, type Pixel, type Viewport } from '@/core/projection/viewport';
import type { Circle } from '@/core/shapes/types';
import { DISTANCE_UNIT_M } from '@/core/units/units';
import { useFigures } from '@/hooks/ui/useFigures';
import { announceCircle, changeCircle, nudgeRadius, type CircleScene } from './actions';
import { CircleLines } from './CircleLines';
import { cancelDrag, dragCircle, dropCircle } from './liveCircle';

const EAST_AND_WEST: RimBearings = { radius: 90, inner: 270 };
const OFF_THE_MAP: Pixel = { x: -100, y: -100 };

type GripProps = Omit<Parameters<typeof Grip>[0], 'position'>;

function CircleGrip({
  frame,
  handle,
  ...grip
}: GripProps & { frame: DerivedValue<CircleFrame>; handle: Handle }): ReactNode {
  const position = useDerivedValue(() => frame.get().spots[handle] ?? OFF_THE_MAP);
  return <Grip {...grip} position={position} />;
}

/** Up or right is more, or clockwise. */
const signOf = ({ x, y }: Pixel): 1 | -1 => (x > y ? 1 : -1);

/** The circle's handles. A drag runs on the UI thread, and renders none of this again until it ends. */
export function CircleHandles({
  map,
  draft,
  circle,
  view,
  snaps,
}: CircleScene & { circle: Circle; view: Viewport; snaps: Snaps }): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const unitM = DISTANCE_UNIT_M[figures.distanceUnit];
  const { slot } = draft;
  const covered = useCoveredRects(map);
  // Where each rim's handle was let go. Each release makes a new object, which ends the dragged frame.
  const [released, setReleased] = useState(EAST_AND_WEST);
  const resting = useMemo(
    (): CircleFrame => ({ circle, spots: restHandles(view, covered, circle, released), held: null }),
    [view, covered, circle, released],
  );
  useWorkRects(
    map,
    useMemo(() => handleRects(view, resting.spots), [view, resting]),
  );
  const dragged = useSharedValue<CircleFrame | null>(null);
  useEffect(() => dragged.set(null), [dragged, circle, released]);
  const frame = useDerivedValue(() => dragged.get() ?? resting);

  function release(moved: boolean): void {
    if (!moved) return;
    const { held, spots } = dragged.get() ?? resting;
    const finger = (held === 'radius' || held === 'inner') && spots[held];
    dropCircle(draft);
    setReleased({ ...released, ...(finger && { [held]: bearingDeg(circle.centre, toGround(view, finger)) }) });
    announceCircle(draft);
  }

  const arcEnd = (end: ArcEnd): GripLook & Pick<GripProps, 'onStep'> => ({
    icon: end === 'start' ? 'sync-alt' : 'chart-pie',
    label: t(end === 'start' ? 'circle.turn' : 'figure.sweep'),
    value: figures.angle(angleOfEnd(circle, end)),
    testID: `arc-${end}-handle`,
    onStep: (direction) => changeCircle(draft, withEndAngle(circle, end, angleOfEnd(circle, end) + signOf(direction))),
  });
  const { innerRadiusM = 0 } = circle;
  const grips = {
    centre: {
      icon: 'arrows-alt',
      label: t('figure.centre'),
      value: formatDecimal(circle.centre),
      testID: 'centre-handle',
      onStep: (direction: Pixel) => changeCircle(draft, { ...circle, centre: stepped(view, circle.centre, direction) }),
    },
    radius: {
      icon: 'arrows-alt-h',
      label: t('figure.radius'),
      value: figures.exactDistance(circle.radiusM),
      testID: 'radius-handle',
      onStep: (direction: Pixel) => nudgeRadius(draft, signOf(direction)),
    },
    inner: {
      icon: 'dot-circle',
      label: t('figure.innerRadius'),
      value: figures.exactDistance(innerRadiusM),
      testID: 'inner-radius-handle',
      onStep: (direction: Pixel) =>
        changeCircle(draft, { ...circle, innerRadiusM: nudgedRadiusM(innerRadiusM, signOf(direction), unitM) }),
    },
    start: arcEnd('start'),
    end: arcEnd('end'),
  } as const;

  return (
    <>
      <CircleLines draft={draft} view={view} resting={resting} dragged={dragged} frame={frame} />
      {(Object.keys(grips) as Handle[])
        .filter((handle) => resting.spots[handle])
        .map((handle) => (
          <CircleGrip
            key={handle}
            {...grips[handle]}
            map={map}
            frame={frame}
            handle={handle}
            onMove={(to, from) => {
              'worklet';
              const next = dragFrame(resting, handle, { view, from, to, unitM, snaps });
              dragged.set(next);
              scheduleOnRN(dragCircle, slot, handle, next.circle);
            }}
            onRelease={release}
            onCancel={cancelDrag}
          />
        ))}
    </>
  );
}
