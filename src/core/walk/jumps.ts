import { splitAtLeaps, type Run } from './leaps';
import type { Noise } from './noise';
import { distance } from './xy';
import type { Sample } from './types';

/** With fewer fixes there is no pace to judge a step by. */
const FEWEST_FIXES = { timed: 6, untimed: 10 };
/** Noise lengthens a step by up to this. */
const SLACK = { metres: 1, jitters: 3 };
/**
 * It is worth dropping this many fixes, but no more than this share of the walk, to be rid of one leap.
 * Without times it is worth fewer, since the leap may be a pause or a lost signal.
 */
const LEAP_COST = { timed: 16, untimed: 3, share: 0.2 };
/** Keeping a run between two unexplained leaps costs this many fixes, so the flanks of a jump go with its tip. */
const STRANDED_COST = 3;
/** How many runs in a row may be jumps. */
const MOST_SKIPPED = 20;
/** Leaps this many times as long as the way that they make went out and came back. */
const OUT_AND_BACK = 1.5;

/** The cheapest way to keep a run: its cost so far, and the run that is kept before it, or −1. */
interface Chain {
  cost: number;
  before: number;
}

/** Whether the walker could have got from the end of one run to the start of a later one. */
function canReach(samples: readonly Sample[], from: Run, to: Run, slackM: number): boolean {
  const [left, reached] = [samples[from.end - 1], samples[to.first]];
  const steps = samples.slice(from.end, to.first + 1);
  if (left.placed || steps.some(({ resumed, placed }) => resumed || placed)) return true;
  const inTimeM = steps.every(({ timed }) => timed) ? to.speed * (reached.seconds - left.seconds) : 0;
  return distance(left, reached) <= Math.max(steps.length * to.paceM, inTimeM) + slackM;
}

/** Whether the leaps into consecutive runs undo each other. Those of gaps in the signal lead onwards. */
function comesBack(samples: readonly Sample[], runs: readonly Run[]): boolean {
  const leapsM = runs.reduce((sum, { first }) => sum + distance(samples[first - 1], samples[first]), 0);
  return leapsM >= OUT_AND_BACK * distance(samples[runs[0].first - 1], samples[runs[runs.length - 1].first]);
}

/** Without times, a lone fix among leaps may be a corner, so it is no ground for dropping the fixes beside it. */
const isLone = ({ first, end }: Run): boolean => end - first === 1;

/** Of all the chains of runs, the one that costs least in dropped fixes and unexplained leaps. */
function cheapestChain(samples: readonly Sample[], runs: readonly Run[], slackM: number, isTimed: boolean): Run[] {
  const leapCost = Math.min(isTimed ? LEAP_COST.timed : LEAP_COST.untimed, LEAP_COST.share * samples.length);
  const isUnexplained = runs.map((run, i) => i > 0 && !canReach(samples, runs[i - 1], run, slackM));

  function linkCost(before: number, next: number): number {
    if (before === next - 1) return isUnexplained[next] ? leapCost : 0;
    const isJump =
      runs[next].first - runs[before].end <= 2 * leapCost &&
      canReach(samples, runs[before], runs[next], slackM) &&
      (isTimed || (!isLone(runs[next]) && comesBack(samples, runs.slice(before + 1, next + 1))));
    return isJump ? 0 : Infinity;
  }

  /** Of dropping the `fixes` that lie `leaps` leaps beyond a run, at one end of the walk. */
  function endCost(run: Run, fixes: number, leaps: number): number {
    const mayBeSides = !isTimed && (leaps > 1 || (leaps === 1 && isLone(run)));
    return fixes > leapCost || mayBeSides ? Infinity : fixes;
  }

  const chains: Chain[] = [];
  for (const [i, run] of runs.entries()) {
    let best: Chain = { cost: Infinity, before: -1 };
    for (let before = i - 1; before >= Math.max(0, i - 1 - MOST_SKIPPED); before--) {
      const unlinked = chains[before].cost + run.first - runs[before].end;
      const cost = unlinked < best.cost ? unlinked + linkCost(before, i) : Infinity;
      if (cost < best.cost) best = { cost, before };
    }
    if (endCost(run, run.first, i) < best.cost) best = { cost: run.first, before: -1 };
    if (isUnexplained[i] && isUnexplained[i + 1]) best.cost += STRANDED_COST;
    chains.push(best);
  }

  const totals = chains.map(
    ({ cost }, i) => cost + endCost(runs[i], samples.length - runs[i].end, runs.length - 1 - i),
  );
  const last = totals.reduce((best, total, i) => (total <= totals[best] ? i : best), 0);
  const chain: Run[] = [];
  for (let i = last; i >= 0; i = chains[i].before) chain.push(runs[i]);
  return chain;
}

/** Drops each short run of fixes that no speed explains: out and back, before the walk, or after it. */
export function dropJumps(samples: readonly Sample[], { jitterM }: Noise): readonly Sample[] {
  const isTimed = samples.filter(({ timed }) => timed).length > samples.length / 2;
  if (samples.length < (isTimed ? FEWEST_FIXES.timed : FEWEST_FIXES.untimed)) return samples;
  const slackM = SLACK.metres + SLACK.jitters * jitterM;
  const kept = new Uint8Array(samples.length);
  for (const { first, end } of cheapestChain(samples, splitAtLeaps(samples, slackM), slackM, isTimed)) {
    kept.fill(1, first, end);
  }
  return samples.filter(({ placed }, i) => placed || kept[i]);
}
