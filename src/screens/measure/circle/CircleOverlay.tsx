import { useMemo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { useMapLayer, useMapTap, useStillView } from '@/components/map/controller';
import { MapLabel } from '@/components/map/Dot';
import type { Drawing } from '@/components/map/drawings';
import { MapMessage } from '@/components/map/MapMessage';
import { useKeyboardOpen } from '@/hooks/device/useKeyboardOpen';
import { useDraft } from '@/store/drafts';
import { placeCentre, type CircleProps } from './actions';
import { CentreButton } from './CentreButton';
import { CircleHandles } from './CircleHandles';
import { CoverLine } from './field/CoverLine';
import { FieldButtons } from './field/FieldButtons';
import { useFieldAround } from './field/useFieldAround';
import { useHeldHandle } from './liveCircle';

/** The circle, its handles, and what it covers of a saved field. */
export function CircleOverlay({ map, draft, fieldId }: CircleProps): ReactNode {
  const { t } = useTranslation();
  const scene = { map, draft };
  const { history, overFieldId } = useDraft(draft);
  const { circle, isGuess } = history.present;
  const view = useStillView(map);
  const typing = useKeyboardOpen();
  const field = useFieldAround(circle, overFieldId, fieldId);
  const dragging = useHeldHandle(draft) !== undefined;

  // While the circle is dragged, the map keeps a trace of where it began, and changes no more until the finger lifts.
  const ink = dragging ? 'faint' : 'field';
  useMapLayer(
    map,
    'circle',
    useMemo(
      (): Drawing[] => (circle ? [{ id: 'circle', ink, shape: circle, testID: 'circle-outline' }] : []),
      [circle, ink],
    ),
  );
  useMapTap(map, (at) => (typing ? Keyboard.dismiss() : placeCentre(scene, at)));

  function message(): ReactNode {
    if (circle && field) return <CoverLine circle={circle} field={field} exceptId={fieldId} />;
    if (typing || (circle && !isGuess)) return null;
    return <MapLabel text={t(circle ? 'circle.hintRadius' : 'circle.hintCentre')} testID="map-hint" />;
  }

  return (
    <>
      {circle && view && <CircleHandles {...scene} circle={circle} view={view} />}
      <MapMessage map={map}>{message()}</MapMessage>
      <CentreButton {...scene} worded={!field} />
      {circle && field && <FieldButtons {...scene} field={field} />}
    </>
  );
}
