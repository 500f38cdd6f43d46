import { useNavigation } from '@react-navigation/native';
import { useMemo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native';
import { Banner } from '@/components/kit/Banner';
import { Button } from '@/components/kit/Button';
import { ConfirmSheet } from '@/components/kit/ConfirmSheet';
import { EmptyState } from '@/components/kit/EmptyState';
import type { IconName } from '@/components/kit/Icon';
import { Loaded } from '@/components/kit/Loaded';
import { useMap, type MapController } from '@/components/map/controller';
import { ShapeMap } from '@/components/map/ShapeMap';
import { Row } from '@/components/kit/Row';
import { Screen } from '@/components/kit/Screen';
import { Text } from '@/components/kit/Text';
import { LIMITS } from '@/core/limits';
import type { Field } from '@/core/records/types';
import { useExport, useFieldCount } from '@/hooks/data/useExport';
import { useCirclesIn, useField } from '@/hooks/data/useFields';
import { useSendMessage } from '@/hooks/device/useSendMessage';
import type { ScreenProps } from '@/navigation/routes';
import { MAX_IMPORT_MB } from '@/services/files/messages';
import { FILE_TYPES, type ExportFormat } from '@/services/files/types';
import { useColors } from '@/theme';

const FORMATS: [ExportFormat, IconName][] = [
  ['pdf', 'file-pdf'],
  ['kml', 'globe-asia'],
  ['kmz', 'images'],
  ['geojson', 'draw-polygon'],
  ['csv', 'table'],
];

function FormatRows({ field, snapshot }: { field?: Field; snapshot?(): Promise<string | null> }): ReactNode {
  const { t } = useTranslation();
  const { accent } = useColors();
  const { working, start, asking, goOn, giveUp } = useExport(field, snapshot);
  return (
    <>
      {FORMATS.map(([format, icon]) => (
        <Row
          key={format}
          icon={icon}
          title={FILE_TYPES[format].label}
          detail={t(working === format ? 'export.working' : `export.about.${format}`)}
          trailing={
            working === format ? <ActivityIndicator color={accent} aria-label={t('export.working')} /> : undefined
          }
          onPress={() => start(format)}
          testID={`export-${format}`}
        />
      ))}
      <ConfirmSheet
        visible={asking}
        title={t('export.title')}
        message={t('export.pastLimits', { mb: MAX_IMPORT_MB, features: LIMITS.maxImportFeatures })}
        confirmLabel={t('export.anyway')}
        onConfirm={goOn}
        onClose={giveUp}
      />
    </>
  );
}

function LeftOut(): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <Banner text={t('export.leavesOut')} testID="export-leaves-out">
      <Button
        kind="secondary"
        label={t('tool.settings')}
        onPress={() => navigation.navigate('Settings')}
        testID="export-to-settings"
      />
    </Banner>
  );
}

function FieldPicture({ field, map }: { field: Field; map: MapController }): ReactNode {
  const inside = useCirclesIn(field).data;
  const circles = useMemo(() => inside?.map(({ shape }) => shape), [inside]);
  return <ShapeMap shape={field.shape} circles={circles} map={map} />;
}

function OneField({ fieldId }: { fieldId: string }): ReactNode {
  const { t } = useTranslation();
  const map = useMap();
  const sendMessage = useSendMessage();
  return (
    <Loaded query={useField(fieldId)}>
      {(field) => (
        <>
          <Text size="title">{field.name}</Text>
          <FieldPicture field={field} map={map} />
          <Row
            icon="comment-alt"
            title={t('export.message')}
            detail={t('export.about.message')}
            onPress={() => sendMessage(field)}
            testID="export-message"
          />
          <FormatRows field={field} snapshot={map.snapshot} />
          <LeftOut />
        </>
      )}
    </Loaded>
  );
}

function AllFields({ onImport }: { onImport(): void }): ReactNode {
  const { t } = useTranslation();
  return (
    <Loaded query={useFieldCount()}>
      {(count) =>
        count ? (
          <>
            <Text size="title">{t('export.allFields', { n: count })}</Text>
            <LeftOut />
            <FormatRows />
          </>
        ) : (
          <EmptyState icon="file-export" title={t('export.none')}>
            <Button label={t('common.import')} onPress={onImport} />
          </EmptyState>
        )
      }
    </Loaded>
  );
}

export function ExportScreen({ route, navigation }: ScreenProps<'Export'>): ReactNode {
  const { t } = useTranslation();
  const { fieldId } = route.params;
  return (
    <Screen title={t('export.title')}>
      {fieldId ? <OneField fieldId={fieldId} /> : <AllFields onImport={() => navigation.replace('Import')} />}
    </Screen>
  );
}
