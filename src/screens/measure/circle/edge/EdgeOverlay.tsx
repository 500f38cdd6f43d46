import { useMemo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useMapLayer, useMapTap } from '@/components/map/controller';
import { MapLabel } from '@/components/map/Dot';
import type { Drawing } from '@/components/map/drawings';
import { MapMessage, MapWarning } from '@/components/map/MapMessage';
import { samePoint } from '@/core/geometry/segment';
import type { EdgeReading } from '@/core/modes/circle/edge';
import { outlineShape, type RimPoint } from '@/core/modes/circle/state';
import { isFix } from '@/core/walk/rim';
import { resultEdges } from '@/screens/measure/walk/walkDrawings';
import { useDraft } from '@/store/drafts';
import type { CircleScene } from '../actions';
import { useWayBack } from '../field/useWayBack';
import { useEdgeReading } from './useEdgeReading';

/** What Done would keep, a line through the points that were walked, and a dot for each that was placed. */
function edgeDrawings(rim: RimPoint[], { found, outline, outliers }: EdgeReading): Drawing[] {
  const drawings: Drawing[] = [];
  if (outline) {
    drawings.push({ id: 'outline', ink: 'fill', shape: outlineShape(outline), testID: 'edge-outline' });
    drawings.push(...resultEdges(outline.vertices, true, outline.gaps));
  }
  if (found.ok) {
    const ink = outline ? 'faint' : 'field';
    drawings.push({ id: 'circle', ink, shape: found.value.circle, testID: 'circle-outline' });
  }
  const walked = rim.filter(isFix);
  const dots = rim
    .filter((point) => !isFix(point))
    .map((at, n): Drawing => {
      if (!outliers.some((outlier) => samePoint(outlier, at))) return { id: `rim${n}`, ink: 'second', at };
      return { id: `outlier${n}`, ink: 'alert', at, label: '×', testID: 'edge-outlier' };
    });
  return [...drawings, { id: 'walked', ink: 'second', shape: { type: 'line', vertices: walked } }, ...dots];
}

/** The points on the rim, and the circle or outline that follows them. */
export function EdgeOverlay({ map, draft, rim }: CircleScene & { rim: RimPoint[] }): ReactNode {
  const { t } = useTranslation();
  const recording = useDraft(draft, ({ recorder }) => recorder.status === 'recording');
  const reading = useEdgeReading(draft, rim);
  useMapLayer(
    map,
    'edge',
    useMemo(() => edgeDrawings(rim, reading), [rim, reading]),
  );
  useMapTap(map, (at) => draft.send({ type: 'edgeTap', at, zoom: map.view().zoom }));
  useWayBack(map, rim, () => map.fit(rim));

  function message(): ReactNode {
    const { found, outline, outliers, isRough } = reading;
    const hint = (text: string): ReactNode => <MapLabel text={text} testID="map-hint" />;
    if (outline) return <MapWarning text={t('edge.notRound', { done: t('common.done') })} />;
    if (found.ok && isRough) return <MapWarning text={t('edge.rough')} />;
    if (found.ok) return outliers.length > 0 && hint(t('edge.leftOut'));
    // The first steps of any rim are nearly in a line.
    if (recording) return hint(t('edge.walkOn'));
    if (found.fault === 'tooFewPoints') return hint(t('edge.hint'));
    return <MapWarning text={t(found.fault === 'inLine' ? 'edge.inLine' : `shape.${found.fault}`)} />;
  }

  return <MapMessage map={map}>{message()}</MapMessage>;
}
