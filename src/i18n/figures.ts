import type { TFunction } from 'i18next';
import { localSizes, type UnitSettings } from '@/core/settings';
import { measureShape, shapeFormula } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { AREA_DECIMALS, DISTANCE_DECIMALS, exactDecimals, formatFixed, readableDecimals } from '@/core/units/format';
import type { DecimalMark } from '@/core/units/parseNumber';
import { areaUnitM2, DISTANCE_UNIT_M, type AreaUnit, type DistanceUnit, type LocalSizes } from '@/core/units/units';
import { LANGUAGES, numberLocaleOf, type LanguageCode } from './languages';

const ANGLE_DECIMALS = 2;

export interface ExactFigure {
  text: string;
  /** Whether `text` leaves digits out. */
  rounded: boolean;
}

/** Writes measurements in the user's units and language. A unit that is left out is the chosen one. */
export interface Figures {
  areaUnit: AreaUnit;
  distanceUnit: DistanceUnit;
  sizes: LocalSizes;
  decimalMark: DecimalMark;
  /** Exactly `decimals` decimals. */
  fixed(value: number, decimals: number): string;
  /** At least `decimals` decimals; a small value gets more, so that it never reads as 0. */
  number(value: number, decimals: number): string;
  /** Every digit of a value that someone could have typed, ungrouped as an input holds it. */
  exact(value: number, roundedDecimals: number): ExactFigure;
  /** A bigha names its state. */
  areaLabel(unit?: AreaUnit): string;
  areaNumber(m2: number, unit?: AreaUnit): string;
  area(m2: number, unit?: AreaUnit): string;
  distanceLabel(unit?: DistanceUnit): string;
  distanceNumber(metres: number, unit?: DistanceUnit): string;
  distance(metres: number, unit?: DistanceUnit): string;
  /** In whole metres or feet, for an accuracy or an altitude. */
  roughDistance(metres: number): string;
  /** A length in the chosen unit, in full where it was typed or snapped. */
  exactLength(metres: number): ExactFigure;
  /** "120 ft", or "≈ 328.08 ft" where it is rounded. */
  exactDistance(metres: number): string;
  /** "120°" */
  angle(degrees: number): string;
  /** "π × 100² =" or "π × (46² − 40²) =", with ≈ where a number shown is rounded. Empty for a shape that has none. */
  formula(shape: Shape): string;
  /** The formula's value, in the square of the chosen distance unit. */
  formulaResult(shape: Shape): string;
  /** What stands before the area in square metres: "π × 120² = 45,238.93 sq ft = ". Empty without a formula. */
  working(shape: Shape): string;
}

export function createFigures(t: TFunction, language: LanguageCode, units: UnitSettings, region?: string): Figures {
  const { decimalMark } = LANGUAGES[language];
  const numberLocale = numberLocaleOf(language, region);
  const { areaUnit, distanceUnit } = units;
  const sizes = localSizes(units);
  const unitM = DISTANCE_UNIT_M[distanceUnit];

  // A drag writes several figures many times a second, so each label is translated once.
  const labels = new Map<string, string>();
  const label = (key: `unit.${AreaUnit | DistanceUnit}` | `square.${DistanceUnit}`): string => {
    if (!labels.has(key)) labels.set(key, t(key, { state: t(`state.${units.bighaState}`) }));
    return labels.get(key) as string;
  };

  const figures: Figures = {
    areaUnit,
    distanceUnit,
    sizes,
    decimalMark,
    fixed: (value, decimals) => formatFixed(value, decimals, numberLocale),
    number: (value, decimals) => figures.fixed(value, readableDecimals(value, decimals)),
    exact(value, roundedDecimals) {
      const decimals = exactDecimals(value);
      const text = formatFixed(value, decimals ?? readableDecimals(value, roundedDecimals), numberLocale, false);
      return { text, rounded: decimals === null };
    },
    areaLabel: (unit = areaUnit) => label(`unit.${unit}`),
    areaNumber(m2, unit = areaUnit) {
      if (unit === 'm2' && m2 >= 0.01) return figures.fixed(m2, AREA_DECIMALS.m2);
      return figures.number(m2 / areaUnitM2(unit, sizes), AREA_DECIMALS[unit]);
    },
    area: (m2, unit) => `${figures.areaNumber(m2, unit)} ${figures.areaLabel(unit)}`,
    distanceLabel: (unit = distanceUnit) => label(`unit.${unit}`),
    distanceNumber(metres, unit = distanceUnit) {
      const value = metres / DISTANCE_UNIT_M[unit];
      return figures.number(value, DISTANCE_DECIMALS[unit]);
    },
    distance: (metres, unit) => `${figures.distanceNumber(metres, unit)} ${figures.distanceLabel(unit)}`,
    roughDistance(metres) {
      const unit = distanceUnit === 'm' || distanceUnit === 'km' ? 'm' : 'ft';
      return `${figures.fixed(metres / DISTANCE_UNIT_M[unit], 0)} ${figures.distanceLabel(unit)}`;
    },
    exactLength: (metres) => figures.exact(metres / unitM, DISTANCE_DECIMALS[distanceUnit]),
    exactDistance(metres) {
      const { text, rounded } = figures.exactLength(metres);
      return `${rounded ? '≈ ' : ''}${text} ${figures.distanceLabel()}`;
    },
    angle: (degrees) => `${figures.exact(degrees, ANGLE_DECIMALS).text}°`,
    formula(shape) {
      const terms = shapeFormula(shape)?.map((term): ExactFigure => {
        if (typeof term === 'string') return { text: term, rounded: false };
        return 'metres' in term ? figures.exactLength(term.metres) : figures.exact(term.degrees, ANGLE_DECIMALS);
      });
      if (!terms) return '';
      return `${terms.map(({ text }) => text).join('')} ${terms.some(({ rounded }) => rounded) ? '≈' : '='}`;
    },
    formulaResult(shape) {
      const value = measureShape(shape).areaM2 / unitM ** 2;
      const text =
        distanceUnit === 'm' ? figures.areaNumber(value, 'm2') : figures.number(value, DISTANCE_DECIMALS[distanceUnit]);
      return `${text} ${label(`square.${distanceUnit}`)}`;
    },
    working(shape) {
      const formula = figures.formula(shape);
      return formula && (distanceUnit === 'm' ? `${formula} ` : `${formula} ${figures.formulaResult(shape)} = `);
    },
  };
  return figures;
}
