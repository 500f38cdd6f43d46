import { useTranslation } from 'react-i18next';
import { THEMES } from '@/core/settings';
import { AREA_UNITS, BIGHA_STATES, DISTANCE_UNITS } from '@/core/units/units';
import { LANGUAGE_CODES, LANGUAGES } from '@/i18n/languages';
import { changeSettings, useSettings, type Settings } from '@/store/settings';
import type { Script } from '@/theme/fonts';

type Chosen = 'language' | 'areaUnit' | 'distanceUnit' | 'bighaState' | 'theme';

interface SettingChoice<Key extends Chosen> {
  label: string;
  options: readonly Settings[Key][];
  value: Settings[Key];
  nameOf(option: Settings[Key]): string;
  scriptOf?(option: Settings[Key]): Script;
  onChange(option: Settings[Key]): void;
  testID: Key;
}

/** The settings that are a choice, as props for `Chips`, `SelectField` or `ChoiceSheet`. */
export function useSettingChoices(): { [Key in Chosen]: SettingChoice<Key> } {
  const { t } = useTranslation();
  const settings = useSettings();

  const choice = <Key extends Chosen>(
    key: Key,
    options: readonly Settings[Key][],
    nameOf: (option: Settings[Key]) => string,
  ): SettingChoice<Key> => ({
    label: t(`setting.${key as Chosen}`),
    options,
    value: settings[key],
    nameOf,
    onChange: (option) => changeSettings({ [key]: option }),
    testID: key,
  });

  return {
    language: {
      ...choice('language', LANGUAGE_CODES, (code) => LANGUAGES[code].name),
      scriptOf: (code) => LANGUAGES[code].script,
    },
    areaUnit: choice('areaUnit', AREA_UNITS, (unit) => t(`unitName.${unit}`)),
    distanceUnit: choice('distanceUnit', DISTANCE_UNITS, (unit) => t(`unitName.${unit}`)),
    bighaState: choice('bighaState', BIGHA_STATES, (state) => t(`state.${state}`)),
    theme: choice('theme', THEMES, (theme) => t(`theme.${theme}`)),
  };
}
