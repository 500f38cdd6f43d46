import { useEffect, useEffectEvent, useMemo, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useMapLayer, useRestedView, type MapController } from '@/components/map/controller';
import { MapLabel } from '@/components/map/Dot';
import type { Drawing } from '@/components/map/drawings';
import { MapMessage, MapWarning } from '@/components/map/MapMessage';
import { ringCentroid } from '@/core/geometry/ring';
import { checkSketch } from '@/core/modes/path/checks';
import { losesMuch, previewLoops, type LoopAreas } from '@/core/modes/path/loops';
import { readPath, shownSketch } from '@/core/modes/path/reading';
import { rectAround } from '@/core/projection/rects';
import { isInView, toPixel } from '@/core/projection/viewport';
import { trackPoints, type Track } from '@/core/track/track';
import type { TextKey } from '@/i18n';
import { LoopLabels, LoopsPreview, LoopsQuestion, usePreviewRect } from './Loops';
import { edgeDrawings, holeDrawings, keptDrawing, ringDrawings } from './pathDrawings';
import { PathTools, type PathOffer, type PathToolsProps } from './PathTools';

const HOLE_NUMBER = { width: 28, height: 28 };

/** Fits the map to a path that is not all in view. */
function reveal(map: MapController, track: Track): void {
  const points = trackPoints(track);
  const view = map.view();
  if (!points.every((at) => isInView(view, toPixel(view, at)))) map.fit(points);
}

interface Props extends PathToolsProps {
  /** What to do first. */
  hint?: TextKey;
  /** Drawn in place of the path's solid edges, the closing one included. Memoise it. */
  edges?: readonly Drawing[];
}

/** All that Tap, Walk, Distance and the editing of a saved boundary or line put on the map. */
export function PathOverlay({ hint, edges, ...tools }: Props): ReactNode {
  const { t } = useTranslation();
  const { map, state, send, locked } = tools;
  const { type, notice, dragged, history } = state;
  const { present } = history;
  const { holes, strayHoles, isComplete } = present;
  const { track } = shownSketch(state);
  const { crossings, inARow } = useMemo(() => readPath(state), [state]);
  const [askingAbout, setAskingAbout] = useState<LoopAreas | null>(null);
  const [asking, setAsking] = useState(false);

  const view = useRestedView(map);
  const sized = view !== null;
  const revealPath = useEffectEvent(() => reveal(map, track));
  useEffect(() => {
    if (sized) revealPath();
  }, [sized]);

  // The buttons follow the path as it was before a drag, so that none comes or goes under the finger.
  const wasTangled = useMemo(() => checkSketch(present).crossings.length > 0, [present]);
  // Working out what Remove loops would keep takes the whole path, so it waits until the path is at rest.
  const showsLoops = wasTangled && !locked && !dragged;
  const loops = useMemo(() => (showsLoops ? previewLoops(present) : null), [showsLoops, present]);
  const previewRoom = usePreviewRect(map);
  const previewRect = loops && state.selected === null ? previewRoom : null;

  const stray = holes.indexOf(strayHoles[0]);
  const hole = state.chosenHole ?? (stray < 0 ? holes.length - 1 : stray);
  useMapLayer(
    map,
    'holes',
    useMemo(() => holeDrawings({ holes, strayHoles }, hole), [holes, strayHoles, hole]),
  );
  const keepClear = useMemo(() => {
    const holeNumber = view && holes[hole] && rectAround(toPixel(view, ringCentroid(holes[hole])), HOLE_NUMBER);
    return [previewRect, holeNumber].filter((rect) => !!rect);
  }, [view, holes, hole, previewRect]);
  const drawings = useMemo(
    () => [
      ...(type === 'polygon' ? ringDrawings(track, { holes, strayHoles }, crossings) : []),
      ...(edges ?? edgeDrawings(track, type === 'polygon')),
      ...(loops ? [keptDrawing(loops.ring)] : []),
    ],
    [type, track, holes, strayHoles, crossings, edges, loops],
  );
  useMapLayer(map, 'path', drawings);

  function removeLoops(): void {
    setAsking(false);
    send({ type: 'removeLoops' });
    reveal(map, track);
  }
  function pressRemoveLoops(): void {
    const areas = loops ?? previewLoops(present);
    if (!areas || !losesMuch(areas)) return removeLoops();
    setAskingAbout(areas);
    setAsking(true);
  }

  function offer(): PathOffer | undefined {
    if (wasTangled) {
      return { testID: 'remove-loops', icon: 'magic', label: t('path.removeLoops'), onPress: pressRemoveLoops };
    }
    if (!holes.length) return undefined;
    const label = t('path.removeHole', { n: hole + 1 });
    return {
      testID: 'remove-exclusion',
      icon: 'eraser',
      label,
      onPress: () => send({ type: 'removeHole', index: hole }),
    };
  }

  function message(): ReactNode {
    if (notice && 'fault' in notice) return <MapWarning text={t(`shape.${notice.fault}`)} />;
    if (crossings.length) return <MapWarning text={t('path.crossing')} />;
    if (stray >= 0) return <MapWarning text={t('path.strayHole', { n: stray + 1 })} />;
    if (notice) return <LoopLabels areas={notice} testID="map-hint" />;
    if (inARow) return <MapLabel text={t('shape.zeroArea')} testID="map-hint" />;
    if (isComplete) return !history.past.length && <MapLabel text={t('path.editHint')} testID="map-hint" />;
    return hint && track.count < 2 && <MapLabel text={t(hint)} testID="map-hint" />;
  }

  return (
    <>
      {loops && previewRect && <LoopsPreview areas={loops} />}
      <PathTools {...tools} offer={offer()} keepClear={keepClear} />
      <MapMessage map={map}>{message()}</MapMessage>
      {askingAbout && (
        <LoopsQuestion areas={askingAbout} visible={asking} onConfirm={removeLoops} onClose={() => setAsking(false)} />
      )}
    </>
  );
}
