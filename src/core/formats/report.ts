import type { LatLon } from '../geometry/types';
import { LIMITS } from '../limits';
import { shorten } from '../records/names';
import { isAreaType, measureShape } from '../shapes';
import type { Shape } from '../shapes/types';
import { describeCircle, type CircleDescription } from './circle';
import { declaredShape } from './declaredShape';
import { checkFeatureCount, faultyGeometry } from './faults';
import { checkOrMend } from './mend';
import { keepWholeLinks, linksOf, tooDeepParts } from './parts';
import { nameOf, notesOf, numberOf, type Properties } from './properties';
import { looksSwapped, swapPaths, swapPoint } from './swapped';
import type { FaultyGeometry, FileField, FilePlace, Geometry, ImportReport, SourceFeature } from './types';

function numbered(name: string, number?: number): string {
  const suffix = number ? ` ${number}` : '';
  return shorten(name, LIMITS.fieldNameLength - suffix.length).trimEnd() + suffix;
}

/** A row that is lost may leave no other trace than a size that no longer agrees. */
function sizeDoubt(shape: Shape, { statedSize }: SourceFeature): FaultyGeometry | undefined {
  if (!statedSize) return undefined;
  const { areaM2, lengthM = areaM2 } = measureShape(shape);
  const differs = Math.abs(lengthM - statedSize.size) > statedSize.tolerance;
  return differs ? faultyGeometry('otherSize', statedSize.text) : undefined;
}

function isOurExport(properties: Properties): boolean {
  return properties.has('notes') && properties.has('aream2') && properties.has('perimeterm');
}

function marginOf(shape: Shape, feature: SourceFeature): Pick<FileField, 'marginM2'> {
  const marginM2 = numberOf(feature, 'marginm2') ?? NaN;
  return marginM2 > 0 && isAreaType(shape.type) ? { marginM2 } : {};
}

/** Turns a file's features into fields, and keeps account of all that it leaves out or alters. */
export class ReportBuilder {
  private readonly report: ImportReport = { fields: [], points: 0, skipped: [], changed: [], hints: [], swapped: 0 };
  private readonly unnamed: FileField[] = [];
  private readonly places = new Map<FileField, FilePlace>();
  private readonly radiusUnits = new Set<CircleDescription['unit']>();
  private count = 0;

  /** With `unswap`, a shape that looks swapped has its latitude and longitude exchanged. */
  constructor(private readonly unswap: boolean) {}

  /** Yields after each geometry, so that the caller can pause within a feature of many. */
  *add(feature: SourceFeature): Generator<void, void> {
    const { report } = this;
    // A point beside a shape only places its label.
    let geometries: Geometry[] = feature.geometries.filter(({ type }) => type !== 'point');
    const circle = geometries.length ? undefined : describeCircle(feature);
    if (circle) geometries = feature.geometries.filter((point) => 'at' in point);
    checkFeatureCount((this.count += Math.max(1, geometries.length)));
    if (!geometries.length) report.points += feature.geometries.length;
    if (feature.hint && !report.hints.length) report.hints.push(feature.hint);
    for (const [index, geometry] of geometries.entries()) {
      const doubt = feature.doubt ?? (circle && 'around' in circle ? circle.doubt : undefined);
      const shape = this.shapeOf(geometry, feature, circle);
      this.addShape(shape, feature, doubt, geometries.length > 1 ? index + 1 : undefined);
      yield;
    }
  }

  /** Fields with no name of their own take `fallbackName`. */
  finish(fallbackName: string): ImportReport {
    const { fields, skipped, hints } = this.report;
    this.unnamed.forEach((field, index) => {
      field.name = numbered(fallbackName, this.unnamed.length > 1 ? index + 1 : undefined);
    });
    const tooDeep = tooDeepParts(fields);
    for (const [field, place] of this.places) {
      if (tooDeep.has(field)) skipped.push({ place, name: field.name, reason: 'tooDeep' });
    }
    for (const unit of this.radiusUnits) hints.push(unit ? { hint: 'radiusUnit', unit } : { hint: 'metresAssumed' });
    return { ...this.report, fields: keepWholeLinks(fields.filter((field) => !tooDeep.has(field))) };
  }

  private shapeOf(
    geometry: Geometry,
    feature: SourceFeature,
    circle?: CircleDescription | FaultyGeometry,
  ): Shape | FaultyGeometry {
    if (geometry.type === 'fault') return geometry;
    if (geometry.type !== 'point') {
      const placed = this.countSwapped(geometry.vertices[0]) ? swapPaths(geometry) : geometry;
      return (placed.type === 'polygon' && declaredShape(placed, feature)) || placed;
    }
    const { at } = geometry;
    if (!at || !circle) return faultyGeometry('noGeometry');
    if ('fault' in at) return at;
    if ('fault' in circle) return circle;
    this.radiusUnits.add(circle.unit);
    return circle.around(this.countSwapped(at) ? swapPoint(at) : at);
  }

  /** Counts a shape that looks swapped by this point of it, and says whether to swap it back. */
  private countSwapped(point?: LatLon): boolean {
    if (!looksSwapped(point)) return false;
    this.report.swapped++;
    return this.unswap;
  }

  private addShape(
    read: Shape | FaultyGeometry,
    feature: SourceFeature,
    doubt?: FaultyGeometry,
    number?: number,
  ): void {
    const { place, properties, between } = feature;
    const { fields, skipped, changed } = this.report;
    const fullName = nameOf(properties);
    const name = fullName && numbered(fullName, number);
    const skip = ({ fault, detail }: FaultyGeometry, doubted?: FileField): void =>
      void skipped.push({ place, name, reason: fault, detail, between, doubted });
    if (read.type === 'fault') return skip(read);
    const checked = checkOrMend(read);
    if (!checked.ok) return skip(doubt ?? faultyGeometry(checked.fault));

    const { shape, mended } = checked.value;
    const fullNotes = notesOf(properties);
    // A field that was split again holds its old parts' notes too, so our own may be past the limit.
    const notes = isOurExport(properties) ? fullNotes : shorten(fullNotes, LIMITS.fieldNotesLength);
    const field: FileField = { name, notes, shape, ...marginOf(shape, feature) };
    if (!name) this.unnamed.push(field);
    const cause = doubt ?? sizeDoubt(shape, feature);
    if (cause) return skip(cause, field);

    fields.push(Object.assign(field, linksOf(properties)));
    if (field.parentId) this.places.set(field, place);
    if (mended) changed.push({ place, name, reason: 'sliverRemoved' });
    if (notes !== fullNotes || !name.startsWith(fullName)) changed.push({ place, name, reason: 'textShortened' });
  }
}
