import { AREA_UNITS, DISTANCE_UNITS, type AreaUnit, type DistanceUnit } from './units';

export type SpeltUnit = DistanceUnit | AreaUnit | 'degree';

/** What people write for a unit, in a box or a file, whatever the interface's language. Each is a `unitKey`. */
const SPELLINGS: Record<SpeltUnit, string> = {
  m: 'm mt mts mtr mtrs metre metres meter meters metro metros मीटर मी',
  ft: "ft foot feet ' ’ ′ फुट फीट फूट",
  km: 'km kms kilometre kilometres kilometer kilometers किमी',
  mi: 'mi mile miles',
  yd: 'yd yds yard yards गज',
  m2: 'm2 sqm sqmt sqmtr sqmetre sqmetres sqmeter sqmeters',
  km2: 'km2 sqkm',
  ft2: 'ft2 sqft sft sqfeet',
  yd2: 'yd2 sqyd sqyds sqyard sqyards',
  acre: 'ac acre acres एकड एकर',
  ha: 'ha hectare hectares हेक्टेयर हेक्टर',
  bigha: 'bigha bighas',
  guntha: 'guntha gunthas gunta guntas',
  kanal: 'kanal kanals',
  marla: 'marla marlas',
  degree: '° º deg degs degree degrees',
};

/** "Sq. Ft." and "square ft" have one key. So have "m²" and "m2", and Hindi with and without its nukta (फ़ुट, फुट). */
export function unitKey(name: string): string {
  return name
    .normalize('NFC')
    .toLowerCase()
    .replace('²', '2')
    .replace('square', 'sq')
    .replace(/[\s._]|\u093c/g, '');
}

export function spellingsOf(unit: SpeltUnit): string[] {
  return SPELLINGS[unit].split(' ');
}

function lookUp<Unit extends SpeltUnit>(units: readonly Unit[]): (word: string) => Unit | undefined {
  const named = new Map(units.flatMap((unit) => spellingsOf(unit).map((key) => [key, unit] as const)));
  return (word) => named.get(word) ?? named.get(unitKey(word));
}

export const distanceUnitNamed = lookUp(DISTANCE_UNITS);
export const areaUnitNamed = lookUp(AREA_UNITS);
export const angleUnitNamed = lookUp(['degree']);
