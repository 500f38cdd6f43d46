import { LIMITS } from '../limits';
import { Properties } from './properties';
import type { FaultyGeometry, FeatureFault, FileFault, FilePlace, SourceFeature } from './types';

const DETAIL_LENGTH = 60;

/** Refuses a whole file. */
export class FileError extends Error {
  constructor(
    readonly fault: FileFault,
    readonly detail?: string,
  ) {
    super(detail ? `${fault}: ${detail}` : fault);
  }
}

/** Abandons one geometry of a feature. `tryGeometry` turns it into a value. */
export class GeometryError extends Error {
  constructor(
    readonly fault: FeatureFault,
    readonly detail?: string,
  ) {
    super(fault);
  }
}

export function faultyGeometry(fault: FeatureFault, detail?: string): FaultyGeometry {
  return { type: 'fault', fault, detail: detail?.slice(0, DETAIL_LENGTH) };
}

export function faultyFeature(place: FilePlace, fault: FeatureFault): SourceFeature {
  return { place, properties: new Properties(), geometries: [faultyGeometry(fault)] };
}

/** Confines a fault to the geometry being read, whether ours or a parser's. */
export function tryGeometry<Value>(read: () => Value): Value | FaultyGeometry {
  try {
    return read();
  } catch (error) {
    return error instanceof GeometryError ? faultyGeometry(error.fault, error.detail) : faultyGeometry('damaged');
  }
}

export function checkByteCount(bytes: number): void {
  if (bytes > LIMITS.maxImportBytes) throw new FileError('tooLarge');
}

export function checkFeatureCount(features: number): void {
  if (features > LIMITS.maxImportFeatures) throw new FileError('tooManyFeatures');
}

export function checkPointCount(points: number): void {
  // A closed ring repeats one point.
  if (points > LIMITS.maxPoints + 1) throw new GeometryError('tooManyPoints');
}
