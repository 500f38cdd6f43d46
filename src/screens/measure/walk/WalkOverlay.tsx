import { useEffect, useMemo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useMapLayer, type MapController } from '@/components/map/controller';
import type { Drawing } from '@/components/map/drawings';
import { shownSketch } from '@/core/modes/path/reading';
import { wasLeft } from '@/core/modes/walk/recorder';
import { isWalked, rawTrack, shownPath, type WalkEvent, type WalkState } from '@/core/modes/walk/state';
import { lastPoint, trackPoints } from '@/core/track/track';
import { useDraft } from '@/store/drafts';
import type { ModeProps } from '../contract';
import { PathOverlay } from '../path/PathOverlay';
import { recordedEdges, resultEdges } from './walkDrawings';

/** The banner asks a walker who left the app to resume from the last point, so the map shows which it is. */
function useResumeMark(map: MapController, state: WalkState): void {
  const { t } = useTranslation();
  const track = rawTrack(state);
  const at = wasLeft(state.recorder) ? lastPoint(track) : undefined;
  const label = t('path.point', { n: track.count });
  const drawings = useMemo((): Drawing[] => (at ? [{ id: 'resume', ink: 'field', at, label }] : []), [at, label]);
  useMapLayer(map, 'resume', drawings);
}

/** Brings a tidied walk into view, over its faint raw track. */
function useResultOnMap(map: MapController, state: WalkState): void {
  const track = state.tidied && rawTrack(state);
  const drawings = useMemo((): Drawing[] => {
    if (!track) return [];
    return [{ id: 'raw', ink: 'saved', depth: 'under', shape: { type: 'line', vertices: trackPoints(track) } }];
  }, [track]);
  useMapLayer(map, 'raw', drawings);

  // Only before any edit, since neither an edit nor its undoing should move the map.
  const history = state.tidied?.path.history;
  const unedited = history && !history.past.length && !history.future.length ? history.present.track : null;
  // A question about land that is left out needs that land in view.
  const toShow = state.tidied?.questions[0]?.about === 'dropped' ? track : unedited;
  useEffect(() => {
    if (toShow) map.fit(trackPoints(toShow));
  }, [map, toShow]);
}

export function WalkOverlay({ map, draft }: ModeProps<WalkState, WalkEvent>): ReactNode {
  const state = useDraft(draft);
  const path = useMemo(() => shownPath(state), [state]);
  const { track } = shownSketch(path);
  const gaps = state.tidied?.gaps;
  const { status } = state.recorder;
  const isLine = state.type === 'line';
  const edges = useMemo(
    () => (gaps ? resultEdges(trackPoints(track), !isLine, gaps) : recordedEdges(track, !isLine)),
    [track, isLine, gaps],
  );
  useResumeMark(map, state);
  useResultOnMap(map, state);

  const hint = isLine ? 'path.lineHint' : 'walk.hint';
  return (
    <PathOverlay
      map={map}
      state={path}
      edges={edges}
      send={draft.send}
      hint={status === 'idle' ? hint : undefined}
      tappable={isLine || !!state.tidied}
      locked={status === 'recording'}
      asksToClear={isWalked(state)}
    />
  );
}
