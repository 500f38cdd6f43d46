import { noiseWidthM, type Noise } from './noise';
import { MOST_PACES } from './pace';
import { distance } from './xy';
import type { Sample } from './types';

/** A boundary with no more than this share of its length unwalked counts as walked all round. */
export const MOST_UNWALKED_SHARE = 0.1;

/** A stretch that nobody walked: a pause, a lost signal or the closing side. It is no evidence of the boundary. */
export type Gap = [from: Sample, to: Sample];

/** Every step of a ring or a line that is longer than the walker's pace and the noise explain. */
export function findGaps(samples: readonly Sample[], closed: boolean, noise: Noise): Gap[] {
  const gaps: Gap[] = [];
  for (let i = closed ? 0 : 1; i < samples.length; i++) {
    const from = samples[(i || samples.length) - 1];
    const to = samples[i];
    const beyondM = distance(from, to) - Math.max(from.pace.longestStepM, to.pace.longestStepM);
    if (beyondM > 0 && !from.placed && !to.placed && beyondM > noiseWidthM(from, to, noise)) gaps.push([from, to]);
  }
  return gaps;
}

/** How far the walker went at their pace while the signal was lost. A pause says nothing of that. */
function unseenM([from, to]: Gap): number {
  const { resumed, stepS, pace } = from.seconds < to.seconds ? to : from;
  return resumed ? 0 : pace.speed * (stepS ?? 0);
}

/** The least boundary that a gap leaves out. At the end of a strip it is far more than the straight line. */
export function unwalkedM(gap: Gap): number {
  return Math.max(distance(...gap), unseenM(gap) / MOST_PACES);
}

/** The land that a gap may hide: a right-angled corner, or the rectangle that the walker had time to go round. */
export function hiddenM2(gap: Gap): number {
  const chordM = distance(...gap);
  return chordM * Math.max(chordM / 4, (unseenM(gap) - chordM) / 2);
}
