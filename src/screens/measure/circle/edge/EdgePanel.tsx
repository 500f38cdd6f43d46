import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, TextInput, View } from 'react-native';
import { useInputFont } from '@/components/forms/TextField';
import { Button, IconButton } from '@/components/kit/Button';
import { Text } from '@/components/kit/Text';
import { LocationPrompt } from '@/components/location/LocationPrompt';
import { FIELD_ZOOM } from '@/components/map/controller';
import { Margin } from '@/components/shape/Margin';
import { circleMarginM2, outlineShape, type RimPoint } from '@/core/modes/circle/state';
import { isAccurateEnough } from '@/core/modes/walk/recorder';
import { isInView, toPixel } from '@/core/projection/viewport';
import { measureShape } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { MOST_UNWALKED_SHARE } from '@/core/walk/gaps';
import { useLocator } from '@/hooks/device/useLocation';
import { useFigures } from '@/hooks/ui/useFigures';
import { useDraft } from '@/store/drafts';
import { showNotice } from '@/store/notice';
import { SPACE, TYPE, useColors } from '@/theme';
import { Panel } from '@/screens/measure/Panel';
import { PanelFigure } from '@/screens/measure/PanelFigure';
import { WalkControls } from '@/screens/measure/walk/WalkControls';
import { GapQuestion } from '@/screens/measure/walk/WalkQuestion';
import { announceCircle, revealCircle, showResizedCircle, unitM, type CircleScene } from '../actions';
import { CircleHeadline } from '../CircleHeadline';
import { useEdgeReading } from './useEdgeReading';

/** Circle mode's radius box, which here only shows what the points give. */
function FoundRadius({ radiusM }: { radiusM?: number }): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const label = `${t('figure.radius')} (${figures.distanceLabel()})`;
  return (
    <PanelFigure label={label}>
      <TextInput
        readOnly
        aria-label={label}
        value={radiusM ? figures.exactLength(radiusM).text : ''}
        style={[styles.radius, useInputFont('bold'), { color: useColors().text }]}
        testID="radius-input"
      />
    </PanelFigure>
  );
}

/** The circle or outline that the rim's points give so far, and the means to add points by position or by walking. */
export function EdgePanel({ rim, ...scene }: CircleScene & { rim: RimPoint[] }): ReactNode {
  const { t } = useTranslation();
  const { map, draft } = scene;
  const figures = useFigures();
  const locator = useLocator();
  const { recorder } = useDraft(draft);
  const { found, outline } = useEdgeReading(draft, rim);
  const edge = found.ok ? found.value : null;
  const [asking, setAsking] = useState(false);

  function acceptCircle(): void {
    draft.send({ type: 'edgeDone', unitM: unitM(), asCircle: true });
    // A walk leaves the map close over the walker, while taps were made on a view that the user chose.
    if (edge?.marginShare) showResizedCircle(scene);
    else revealCircle(scene);
    announceCircle(draft);
  }
  async function addMyPosition(): Promise<void> {
    const fix = await locator.locate();
    if (!fix) return;
    const { lat, lon, accuracyM } = fix;
    const distance = accuracyM === null ? '?' : figures.roughDistance(accuracyM);
    if (!isAccurateEnough(accuracyM)) return showNotice(t('walk.weak', { distance }), 'error');
    draft.send({ type: 'edgePoint', at: { lat, lon, accuracyM } });
    const view = map.view();
    if (view.zoom < FIELD_ZOOM || !isInView(view, toPixel(view, fix))) map.moveTo(fix, Math.max(view.zoom, FIELD_ZOOM));
    showNotice(t('location.accuracy', { distance }));
  }

  const keepOutline = (): void => draft.send({ type: 'edgeDone', unitM: unitM() });
  const shape: Shape | undefined = outline ? outlineShape(outline) : edge?.circle;
  const { areaM2 = 0, perimeterM = 0 } = shape ? measureShape(shape) : {};
  const unwalkedM = outline?.unwalkedM ?? 0;
  const acceptOutline = unwalkedM > MOST_UNWALKED_SHARE * perimeterM ? () => setAsking(true) : keepOutline;
  return (
    <Panel map={map}>
      <CircleHeadline
        circle={shape ?? null}
        button={{
          label: t('common.done'),
          disabled: !shape,
          onPress: outline ? acceptOutline : acceptCircle,
          testID: 'edge-done',
        }}
      />
      <View style={styles.figures}>
        {outline ? (
          <Button
            kind="secondary"
            label={t('offer.circle')}
            disabled={!edge}
            onPress={acceptCircle}
            style={styles.wide}
            testID="edge-as-circle"
          />
        ) : (
          <>
            <FoundRadius radiusM={edge?.circle.radiusM} />
            <PanelFigure label={t('edge.stray')}>
              <Text bold testID="edge-stray">
                {edge ? `±${figures.distance(Number(edge.strayM.toFixed(2)))}` : '–'}
              </Text>
            </PanelFigure>
          </>
        )}
        <PanelFigure label={t('path.points')}>
          <Text bold testID="readout-points">
            {figures.fixed(rim.length, 0)}
          </Text>
        </PanelFigure>
        <IconButton
          kind="secondary"
          icon="times"
          label={t('common.cancel')}
          onPress={() => draft.send({ type: 'edgeCancel' })}
          testID="edge-cancel"
        />
      </View>
      <WalkControls map={map} recorder={recorder} send={draft.send} startLabel={t('edge.walk')}>
        <Button
          kind="secondary"
          icon="location-arrow"
          label={t('edge.here')}
          busy={locator.busy}
          disabled={recorder.status === 'recording'}
          onPress={() => void addMyPosition()}
          style={styles.wide}
          testID="edge-here"
        />
      </WalkControls>
      {locator.problem && <LocationPrompt problem={locator.problem} onAllow={() => void addMyPosition()} />}
      <Margin
        areaM2={areaM2}
        marginM2={outline ? outline.marginM2 : edge && circleMarginM2(edge)}
        shape={shape}
        testID="readout-margin"
      />
      {asking && <GapQuestion lengthM={unwalkedM} onConfirm={keepOutline} onClose={() => setAsking(false)} />}
    </Panel>
  );
}

const styles = StyleSheet.create({
  figures: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: SPACE.m },
  radius: { width: 80, padding: 0, fontSize: TYPE.body },
  wide: { flexGrow: 1, flexShrink: 1 },
});
