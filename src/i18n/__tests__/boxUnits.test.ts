import { splitUnit } from '@/core/modes/circle/typedUnits';
import { useSettings } from '@/store/settings';
import { applyLanguage, i18n } from '..';
import { boxUnits } from '../boxUnits';

test.each([
  ['en', '2 bigha', 1618.7],
  ['en', '2 bigha (Gujarat)', 1618.7],
  ['en', '2 Bigha (Bihar)', 2529],
  ['hi', '2 बीघा (पश्चिम बंगाल)', 1337.8],
  ['hi', '2 bigha (West Bengal)', 1337.8],
  ['en', '2 bigha (pucca)', undefined],
])('in %s with Gujarat set, the unit of %j is %d m²', (language, typed, unitM2) => {
  applyLanguage(language);
  const units = boxUnits(i18n.getFixedT(language), { ...useSettings.getState(), bighaState: 'gujarat' }, 'area');
  expect(splitUnit(typed, units)?.unitSize).toBe(unitM2);
});
