import { memo, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { CoordinatesForm } from '@/components/forms/CoordinatesForm';
import { Button } from '@/components/kit/Button';
import { Row } from '@/components/kit/Row';
import { Sheet } from '@/components/kit/Sheet';
import { LocationPrompt } from '@/components/location/LocationPrompt';
import { RANK, useMapActions, type MapAction } from '@/components/map/actions';
import { FIELD_ZOOM } from '@/components/map/controller';
import type { LatLon } from '@/core/geometry/types';
import { useLocator } from '@/hooks/device/useLocation';
import { useFigures } from '@/hooks/ui/useFigures';
import { showNotice } from '@/store/notice';
import { placeCentre, revealCircle, type CircleScene } from './actions';

interface Props extends CircleScene {
  /** It waits in the map's menu, while another button has its place. */
  folded: boolean;
  /** From the edge is on the map too: those who cannot reach a centre do not look for it under Set centre. */
  offersEdge: boolean;
}

/** Sets the centre from the circle's edge, the phone's position or typed coordinates. */
export const CentreButton = memo(function CentreButton({ folded, offersEdge, ...scene }: Props): ReactNode {
  const { t } = useTranslation();
  const { map, draft } = scene;
  const figures = useFigures();
  const locator = useLocator();
  const [open, setOpen] = useState(false);
  const place = { corner: 'bottomRight', rank: folded ? RANK.menu : RANK.mode, worded: true } as const;
  const setCentre: MapAction = {
    ...place,
    testID: 'set-centre',
    icon: 'crosshairs',
    label: t('circle.setCentre'),
    onPress: () => setOpen(true),
  };
  const fromEdge: MapAction = {
    ...place,
    testID: 'circle-from-edge',
    icon: 'circle-notch',
    label: t('edge.title'),
    onPress: leaveForEdge,
  };
  useMapActions(map, 'centre', offersEdge && !open ? [setCentre, fromEdge] : [setCentre]);

  function close(): void {
    locator.dismiss();
    setOpen(false);
  }
  function centreOn(at: LatLon): void {
    close();
    const { circle, isGuess } = draft.get().history.present;
    map.moveTo(at, circle && !isGuess ? undefined : Math.max(map.view().zoom, FIELD_ZOOM));
    placeCentre(scene, at);
    revealCircle(scene);
  }
  async function centreOnMe(): Promise<void> {
    const fix = await locator.locate();
    if (!fix) return;
    centreOn(fix);
    if (fix.accuracyM) showNotice(t('circle.centredOnMe', { distance: figures.roughDistance(fix.accuracyM) }));
  }
  function leaveForEdge(): void {
    locator.dismiss();
    draft.send({ type: 'edge' });
  }

  return (
    <Sheet title={t('circle.setCentre')} visible={open} onClose={close}>
      <Row
        icon="circle-notch"
        title={t('edge.title')}
        detail={t('edge.about')}
        onPress={leaveForEdge}
        testID="circle-from-edge"
      />
      <Button
        kind="secondary"
        icon="location-arrow"
        label={t(locator.busy ? 'location.finding' : 'circle.useMyLocation')}
        busy={locator.busy}
        onPress={() => void centreOnMe()}
        testID="centre-on-me"
      />
      {locator.problem && <LocationPrompt problem={locator.problem} onAllow={() => void centreOnMe()} />}
      <CoordinatesForm action={t('circle.centreHere')} onSubmit={centreOn} />
    </Sheet>
  );
});
