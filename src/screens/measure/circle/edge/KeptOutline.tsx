import { useCallback, useMemo, type ReactNode } from 'react';
import { Margin } from '@/components/shape/Margin';
import { readPath, shownSketch } from '@/core/modes/path/reading';
import type { PathEvent, PathState } from '@/core/modes/path/state';
import { trackPoints } from '@/core/track/track';
import { PathOverlay } from '@/screens/measure/path/PathOverlay';
import { PathPanel } from '@/screens/measure/path/PathPanel';
import { resultEdges } from '@/screens/measure/walk/walkDrawings';
import { useDraft } from '@/store/drafts';
import type { CircleProps } from '../actions';

// The outline of a rim that is not round stays in Circle's own draft, so it displaces no other mode's work.

type Props = CircleProps & { path: PathState };

export function OutlineOverlay({ map, draft, path }: Props): ReactNode {
  const send = useCallback((event: PathEvent) => draft.send({ type: 'outline', event }), [draft]);
  const { present, future } = useDraft(draft, ({ history }) => history);
  const gaps = present.outline?.gaps;
  const { track } = shownSketch(path);
  const edges = useMemo(() => gaps && resultEdges(trackPoints(track), true, gaps), [track, gaps]);
  return <PathOverlay map={map} state={path} edges={edges} send={send} canRedo={future.length > 0} />;
}

export function OutlinePanel({ map, draft, path, finishLabel, onFinish }: Props): ReactNode {
  const marginM2 = useDraft(draft, ({ history }) => history.present.outline?.marginM2);

  function finish(): void {
    const finished = draft.rules.finish(draft.get());
    if (finished.ok) onFinish(finished.value);
    else draft.send({ type: 'outline', event: { type: 'refuse', fault: finished.fault } });
  }

  return (
    <PathPanel map={map} state={path} finishLabel={finishLabel} onFinish={finish}>
      <Margin areaM2={readPath(path).areaM2} marginM2={marginM2} testID="readout-margin" />
    </PathPanel>
  );
}
