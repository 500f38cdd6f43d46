import type { ReactNode } from 'react';
import { circleRules } from '@/core/modes/circle/rules';
import { useDraft } from '@/store/drafts';
import { showFailure } from '@/store/notice';
import { defineMode } from '../contract';
import { HistoryButtons } from '../HistoryButtons';
import { startCircleIn, stepHistory, type CircleProps } from './actions';
import { CircleOverlay } from './CircleOverlay';
import { CirclePanel } from './CirclePanel';
import { EdgeOverlay } from './edge/EdgeOverlay';
import { EdgePanel } from './edge/EdgePanel';
import { OutlineOverlay, OutlinePanel } from './edge/KeptOutline';

function Overlay(props: CircleProps): ReactNode {
  const { history, path } = useDraft(props.draft);
  const { circle, rim, undone } = history.present;
  if (path) return <OutlineOverlay {...props} path={path} />;
  return (
    <>
      {rim ? <EdgeOverlay {...props} rim={rim} /> : <CircleOverlay {...props} />}
      <HistoryButtons
        map={props.map}
        can={{
          undo: history.past.length > 0 || !!rim?.length,
          redo: history.future.length > 0 || !!undone?.length,
          clear: rim ? rim.length > 0 : circle !== null,
        }}
        foldsClear={!circle && !rim}
        onAction={(action) => stepHistory(props, action)}
      />
    </>
  );
}

function Panel(props: CircleProps): ReactNode {
  const rim = useDraft(props.draft, ({ history }) => history.present.rim);
  const path = useDraft(props.draft, (state) => state.path);
  if (path) return <OutlinePanel {...props} path={path} />;
  return rim ? <EdgePanel {...props} rim={rim} /> : <CirclePanel {...props} />;
}

export const circleMode = defineMode({
  rules: circleRules,
  icon: 'dot-circle',
  finishLabel: 'draft.finish',
  Overlay,
  Panel,
  openOver: ({ draft }, field) => void startCircleIn(draft, field).catch(showFailure),
});
