import { useMemo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/kit/Banner';
import { Button } from '@/components/kit/Button';
import { Card, Section } from '@/components/kit/Card';
import { FirstFew } from '@/components/kit/FirstFew';
import { Row } from '@/components/kit/Row';
import { Text } from '@/components/kit/Text';
import { Thumbnail } from '@/components/records/FieldRow';
import type { Change, FeatureFault, FileField, Remark } from '@/core/formats/types';
import { thumbnailPath } from '@/core/projection/thumbnail';
import { measureShape } from '@/core/shapes';
import type { Importer, ImportResult } from '@/hooks/data/useImport';
import { useFigures } from '@/hooks/ui/useFigures';
import { describeHint, describePlace, describeReason } from '@/services/files/messages';
import { SPACE, themedStyles } from '@/theme';

/** A field's outline and size, in which a mistyped digit shows. */
function Outline({ field: { name, shape }, testID }: { field: FileField; testID: string }): ReactNode {
  const figures = useFigures();
  const { areaM2, lengthM, thumbnail } = useMemo(
    () => ({ ...measureShape(shape), thumbnail: thumbnailPath(shape) }),
    [shape],
  );
  return (
    <Row
      title={name}
      detail={lengthM === undefined ? figures.area(areaM2) : figures.distance(lengthM)}
      leading={<Thumbnail field={{ thumbnail, geometryType: shape.type }} />}
      testID={testID}
    />
  );
}

interface RemarksProps {
  kind: 'skipped' | 'changed';
  remarks: Remark<FeatureFault | Change>[];
  anyway?: Importer['anyway'];
}

function Remarks({ kind, remarks, anyway }: RemarksProps): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  if (!remarks.length) return null;
  const renderRemark = (remark: RemarksProps['remarks'][number], index: number): ReactNode => {
    const { place, name, reason, detail, between, doubted } = remark;
    const subject = between ? t('import.between', { above: between[0], below: between[1] }) : name;
    return (
      <Card key={index}>
        <View>
          <Text bold>{[describePlace(t, place), subject].filter(Boolean).join(' · ')}</Text>
          <Text tone="muted">{describeReason(t, reason, detail)}</Text>
        </View>
        {doubted && anyway && (
          <>
            <Outline field={doubted} testID="import-doubted" />
            <Button
              kind="secondary"
              label={t('import.anyway')}
              disabled={anyway.isPending}
              onPress={() => anyway.mutate(doubted)}
              testID="import-anyway"
            />
          </>
        )}
      </Card>
    );
  };
  return (
    <Section title={t(`import.${kind}`, { n: remarks.length })}>
      <View style={styles.list} testID={`import-${kind}`}>
        <FirstFew items={remarks}>{(shown) => shown.map(renderRemark)}</FirstFew>
      </View>
    </Section>
  );
}

interface Props {
  fileName: string;
  result: ImportResult;
  anyway: Importer['anyway'];
}

export function ImportSummary({ fileName, result, anyway }: Props): ReactNode {
  const { t } = useTranslation();
  const { fields, points, skipped, changed, hints } = result;
  return (
    <>
      <Card>
        <Text tone="muted">{fileName}</Text>
        <Text role="alert" size="title" tone={fields.length ? 'success' : 'text'} testID="import-count">
          {t('import.imported', { n: fields.length })}
        </Text>
        {points > 0 && <Text>{t('import.points', { n: points })}</Text>}
      </Card>
      {skipped.some(({ reason }) => reason === 'damaged' || reason === 'cutShort') && (
        <Banner tone="error" text={t('import.partlyRead')} />
      )}
      {hints.map((hint, index) => (
        <Banner key={index} text={describeHint(t, hint)} testID="import-hint" />
      ))}
      {!fields.length && !skipped.length && !hints.length && <Banner text={t('import.none')} />}
      <Remarks kind="skipped" remarks={skipped} anyway={anyway} />
      <Remarks kind="changed" remarks={changed} />
      {fields.length > 0 && (
        <Section title={t('tab.fields')}>
          <FirstFew items={fields}>
            {(shown) => shown.map((field, index) => <Outline key={index} field={field} testID="import-field" />)}
          </FirstFew>
        </Section>
      )}
    </>
  );
}

const useStyles = themedStyles(() => ({ list: { gap: SPACE.s } }));
