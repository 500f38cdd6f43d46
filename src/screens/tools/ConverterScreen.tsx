import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { Chips } from '@/components/forms/Chips';
import { Screen } from '@/components/kit/Screen';
import { SelectField } from '@/components/forms/SelectField';
import { Text } from '@/components/kit/Text';
import { TextField } from '@/components/forms/TextField';
import { convertArea, convertDistance, type Converted } from '@/core/units/convert';
import { parseNumber } from '@/core/units/parseNumber';
import { AREA_UNITS, DISTANCE_UNITS, type AreaUnit, type DistanceUnit } from '@/core/units/units';
import { useFigures } from '@/hooks/ui/useFigures';
import { useSettings } from '@/store/settings';
import { SPACE } from '@/theme';

const KINDS = ['area', 'distance'] as const;
type Kind = (typeof KINDS)[number];
const VALUE_LENGTH = 20;

interface Props<Unit> {
  /** Null while the box holds no number. */
  value: number | null;
  units: readonly Unit[];
  first: [from: Unit, to: Unit];
  convert(value: number, from: Unit, to: Unit): Converted;
}

function Conversion<Unit extends AreaUnit | DistanceUnit>({ value, units, first, convert }: Props<Unit>): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const state = t(`state.${useSettings((settings) => settings.bighaState)}`);
  const [[from, to], setPair] = useState(first);
  const choice = { options: units, nameOf: (unit: AreaUnit | DistanceUnit) => t(`unitName.${unit}`) };
  const write = ({ value: figure, decimals }: Converted, unit: AreaUnit | DistanceUnit): string =>
    `${figures.fixed(figure, decimals)} ${t(`unit.${unit}`, { state })}`;
  const result = value === null ? null : convert(value, from, to);

  return (
    <>
      <View style={styles.pair}>
        <View style={styles.unit}>
          <SelectField
            {...choice}
            label={t('converter.from')}
            value={from}
            onChange={(unit: Unit) => setPair([unit, to])}
            testID="convert-from"
          />
        </View>
        <IconButton
          icon="exchange-alt"
          label={t('converter.swap')}
          onPress={() => setPair([to, from])}
          repeatable
          testID="convert-swap"
        />
        <View style={styles.unit}>
          <SelectField
            {...choice}
            label={t('converter.to')}
            value={to}
            onChange={(unit: Unit) => setPair([from, unit])}
            testID="convert-to"
          />
        </View>
      </View>
      {value !== null && result && (
        <Card aria-live="polite">
          <Text tone="muted">{`${write(convert(value, from, from), from)} ${result.rounded ? '≈' : '='}`}</Text>
          <Text size="heading" selectable testID="convert-result">
            {write(result, to)}
          </Text>
        </Card>
      )}
    </>
  );
}

export function ConverterScreen(): ReactNode {
  const { t } = useTranslation();
  const { areaUnit, distanceUnit, sizes, decimalMark } = useFigures();
  const [kind, setKind] = useState<Kind>('area');
  const [typed, setTyped] = useState('1');

  const parsed = parseNumber(typed, decimalMark);
  const value = parsed.ok && parsed.value >= 0 ? parsed.value : null;
  const fault = parsed.ok ? 'activity.negative' : (`number.${parsed.fault}` as const);
  const error = value === null && fault !== 'number.empty' ? t(fault) : undefined;

  return (
    <Screen title={t('tool.converter')}>
      <Chips<Kind>
        label={t('tool.converter')}
        hideLabel
        options={KINDS}
        value={kind}
        nameOf={(option) => t(option === 'area' ? 'figure.area' : 'mode.distance')}
        onChange={setKind}
        testID="convert-kind"
      />
      <TextField
        label={t('converter.value')}
        value={typed}
        onChangeText={setTyped}
        inputMode="decimal"
        maxLength={VALUE_LENGTH}
        selectTextOnFocus
        error={error}
        testID="convert-value"
      />
      {kind === 'area' ? (
        <Conversion
          key={kind}
          value={value}
          units={AREA_UNITS}
          first={[areaUnit, areaUnit === 'ft2' ? 'acre' : 'ft2']}
          convert={(area, from, to) => convertArea(area, from, to, sizes)}
        />
      ) : (
        <Conversion
          key={kind}
          value={value}
          units={DISTANCE_UNITS}
          first={[distanceUnit, distanceUnit === 'ft' ? 'm' : 'ft']}
          convert={convertDistance}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  pair: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'flex-end', rowGap: SPACE.s },
  unit: { flex: 1 },
});
