import { useMemo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { useMapLayer, useMapTap, useStillView } from '@/components/map/controller';
import { MapLabel } from '@/components/map/Dot';
import type { Drawing } from '@/components/map/drawings';
import { MapMessage } from '@/components/map/MapMessage';
import { snappedCentre } from '@/core/modes/circle/snap';
import { shapeOutline } from '@/core/shapes';
import { useKeyboardOpen } from '@/hooks/device/useKeyboardOpen';
import { useDraft } from '@/store/drafts';
import { frameCircle, placeCentre, type CircleProps } from './actions';
import { CentreButton } from './CentreButton';
import { CircleHandles } from './CircleHandles';
import { CoverLine } from './field/CoverLine';
import { LargestButton } from './field/LargestButton';
import { usePlanning } from './field/usePlanning';
import { useSnaps } from './field/useSnaps';
import { useWayBack } from './field/useWayBack';
import { useHeldHandle } from './liveCircle';

/** The circle, its handles, and what it covers of a saved field. */
export function CircleOverlay({ map, draft, fieldId }: CircleProps): ReactNode {
  const { t } = useTranslation();
  const scene = { map, draft };
  const { history, overFieldId } = useDraft(draft);
  const { circle, isGuess } = history.present;
  const view = useStillView(map);
  const typing = useKeyboardOpen();
  const planning = usePlanning(circle, overFieldId, fieldId);
  const snaps = useSnaps(map, circle, planning);
  const dragging = useHeldHandle(draft) !== undefined;

  // While the circle is dragged, the map keeps a trace of where it began, and changes no more until the finger lifts.
  const ink = dragging ? 'faint' : isGuess ? 'dashed' : 'field';
  useMapLayer(
    map,
    'circle',
    useMemo(
      (): Drawing[] => (circle ? [{ id: 'circle', ink, shape: circle, testID: 'circle-outline' }] : []),
      [circle, ink],
    ),
  );
  useMapTap(map, (at) =>
    typing ? Keyboard.dismiss() : placeCentre(scene, snappedCentre(map.view(), at, snaps.centres)),
  );
  const extent = useMemo(() => (circle ? [circle.centre, ...shapeOutline(circle)] : []), [circle]);
  const isAway = useWayBack(map, extent, () => frameCircle(scene));

  function message(): ReactNode {
    if (circle && planning)
      return <CoverLine circle={circle} planning={planning} exceptId={fieldId} moving={dragging} muted={isGuess} />;
    if (typing || (circle && !isGuess)) return null;
    return <MapLabel text={t(circle ? 'circle.hintRadius' : 'circle.hintCentre')} testID="map-hint" />;
  }

  return (
    <>
      {circle && view && <CircleHandles {...scene} circle={circle} view={view} snaps={snaps} />}
      <MapMessage map={map}>{message()}</MapMessage>
      {/* These share one place on the map, which leaves room for the zoom. */}
      <CentreButton {...scene} folded={isAway || !!planning} offersEdge={!circle} />
      {circle && planning && <LargestButton {...scene} circle={circle} planning={planning} folded={isAway} />}
    </>
  );
}
