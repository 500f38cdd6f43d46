import { readFileSync } from 'node:fs';
import * as v from 'valibot';
import { circleRules } from '@/core/modes/circle/rules';
import type { ModeRules } from '@/core/modes/contract';
import type { RecorderEvent } from '@/core/modes/walk/recorder';
import { walkRules } from '@/core/modes/walk/rules';
import { describeShape } from './shape';

const Walks = v.array(
  v.object({
    mode: v.picklist(['walk', 'distance', 'circle']),
    fixes: v.array(v.tuple([v.number(), v.number(), v.number(), v.nullable(v.number())])),
  }),
);

function replay<State, Event>(rules: ModeRules<State, Event>, events: NoInfer<Event>[]): object {
  const finished = rules.finish(events.reduce((state, event) => rules.step(state, event), rules.start()));
  if (!finished.ok) return { refused: finished.fault };
  return { ...describeShape(finished.value.shape), marginM2: finished.value.marginM2 ?? null };
}

/** What the app would save of each walk in a file, after Start, its fixes, Finish and every default. */
export function measureWalks(path: string): object[] {
  const walks = v.safeParse(Walks, JSON.parse(readFileSync(path, 'utf8')));
  if (!walks.success) throw new Error(`${path} is not a list of walks:\n${v.summarize([walks.issues[0]])}`);

  return walks.output.map(({ mode, fixes }) => {
    const recording: RecorderEvent[] = [
      { type: 'start' },
      ...fixes.map(([time, lat, lon, accuracyM]) => ({ type: 'fix' as const, fix: { time, lat, lon, accuracyM } })),
    ];
    if (mode === 'circle') return replay(circleRules, [{ type: 'edge' }, ...recording, { type: 'edgeDone', unitM: 1 }]);
    return replay(walkRules(mode === 'walk' ? 'polygon' : 'line'), recording);
  });
}
