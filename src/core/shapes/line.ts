import * as v from 'valibot';
import { pathLengthM } from '../geometry/ring';
import { pointAlong, withoutRepeats } from '../geometry/segment';
import { distanceM } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { failure, success, type Result } from '../result';
import { pathSchema, pointsFault } from './extent';
import type { Line, ShapeFault, ShapeKind } from './types';

function halfwayAlong({ vertices }: Line): LatLon {
  let leftM = pathLengthM(vertices) / 2;
  for (let i = 1; i < vertices.length; i++) {
    const edgeM = distanceM(vertices[i - 1], vertices[i]);
    if (edgeM > leftM) return pointAlong(vertices[i - 1], vertices[i], leftM / edgeM);
    leftM -= edgeM;
  }
  return vertices[0];
}

/** A line may cross itself. */
function check(line: Line): Result<Line, ShapeFault> {
  const vertices = withoutRepeats(line.vertices);
  const fault = vertices.length < 2 ? 'tooFewPoints' : pointsFault(vertices);
  return fault ? failure(fault) : success({ type: 'line', vertices });
}

export const lineKind: ShapeKind<Line> = {
  isArea: false,
  schema: v.object({ type: v.literal('line'), vertices: pathSchema(2) } satisfies Record<keyof Line, v.GenericSchema>),
  check,
  measure: ({ vertices }) => ({ areaM2: 0, perimeterM: 0, lengthM: pathLengthM(vertices) }),
  facts: () => [],
  contours: ({ vertices }) => [[vertices]],
  contains: () => false,
  canBeExcluded: () => false,
  inside: halfwayAlong,
  corners: ({ vertices }) => vertices,
};
