import { numberAndUnit } from '@/core/units/parseNumber';
import { spellingsOf, unitKey, type SpeltUnit } from '@/core/units/spellings';

/** The units that one box takes, each as its size in metres, square metres or degrees. */
export interface TypedUnits {
  /** Of a bare number. */
  chosen: number;
  /** By `unitKey`. */
  named: ReadonlyMap<string, number>;
}

/** `namesOf` gives a unit's names in the interface's language, which count besides its usual spellings. */
export function typedUnits<Unit extends SpeltUnit>(
  units: readonly Unit[],
  chosen: Unit,
  sizeOf: (unit: Unit) => number,
  namesOf: (unit: Unit) => string[] = () => [],
): TypedUnits {
  const named = units.flatMap((unit) =>
    [...spellingsOf(unit), ...namesOf(unit)].map((name) => [unitKey(name), sizeOf(unit)] as const),
  );
  return { chosen: sizeOf(chosen), named: new Map(named) };
}

/** Parts "120 ft" into its number and the size of its unit. Null if what follows the number is no unit of the box. */
export function splitUnit(typed: string, units: TypedUnits): { number: string; unitSize: number } | null {
  const { number, unit } = numberAndUnit(typed);
  const unitSize = unit === '' ? units.chosen : units.named.get(unitKey(unit));
  return unitSize === undefined ? null : { number, unitSize };
}
