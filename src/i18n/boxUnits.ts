import type { TFunction } from 'i18next';
import { typedUnits, type TypedUnits } from '@/core/modes/circle/typedUnits';
import { localSizes, type UnitSettings } from '@/core/settings';
import { unitKey } from '@/core/units/spellings';
import { AREA_UNITS, areaUnitM2, BIGHA_STATES, DISTANCE_UNIT_M, DISTANCE_UNITS } from '@/core/units/units';

/** The units that may follow a number in a box, by their usual spellings and as the interface's language writes them. */
export function boxUnits(t: TFunction, settings: UnitSettings, kind: 'distance' | 'area' | 'angle'): TypedUnits {
  if (kind === 'angle') return typedUnits(['degree'], 'degree', () => 1);
  if (kind === 'distance') {
    return typedUnits(
      DISTANCE_UNITS,
      settings.distanceUnit,
      (unit) => DISTANCE_UNIT_M[unit],
      (unit) => [t(`unit.${unit}`), t(`unitName.${unit}`)],
    );
  }
  const { chosen, named } = typedUnits(
    AREA_UNITS,
    settings.areaUnit,
    (unit) => areaUnitM2(unit, localSizes(settings)),
    (unit) => [t(`unitName.${unit}`), ...(unit === 'bigha' ? [] : [t(`unit.${unit}`)])],
  );
  // A bigha that names a state is that state's, whichever is chosen.
  const ofStates = BIGHA_STATES.flatMap((state) =>
    [t('unit.bigha', { state: t(`state.${state}`) }), `bigha (${state})`].map(
      (name) => [unitKey(name), settings.bighaM2[state]] as const,
    ),
  );
  return { chosen, named: new Map([...named, ...ofStates]) };
}
