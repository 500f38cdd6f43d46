import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { THUMBNAIL_SIZE } from '@/core/projection/thumbnail';
import type { FieldSummary } from '@/core/records/types';
import { isAreaType } from '@/core/shapes';
import { useFigures } from '@/hooks/ui/useFigures';
import { describeRoundSize } from '@/i18n/facts';
import { MAP_INK, RADIUS, themedStyles, useColors } from '@/theme';
import { Row } from '../kit/Row';

const SIZE = 56;
const MARGIN = 20;
const VIEW_BOX = `${-MARGIN} ${-MARGIN} ${THUMBNAIL_SIZE + 2 * MARGIN} ${THUMBNAIL_SIZE + 2 * MARGIN}`;
const GRID = [15, 50, 85].map((at) => `M${at} ${-MARGIN}v200M${-MARGIN} ${at}h200`).join('');

export function Thumbnail({ field }: { field: Pick<FieldSummary, 'thumbnail' | 'geometryType'> }): ReactNode {
  const colors = useColors();
  return (
    <View style={useStyles().thumbnail} aria-hidden testID={`thumbnail-${field.geometryType}`}>
      <Svg width={SIZE} height={SIZE} viewBox={VIEW_BOX}>
        <Path d={GRID} stroke={colors.mapLine} strokeWidth={2} />
        <Path
          d={field.thumbnail}
          fill={isAreaType(field.geometryType) ? MAP_INK.fill : 'none'}
          fillRule="evenodd"
          stroke={colors.accentText}
          strokeWidth={5}
          strokeLinejoin="round"
          strokeLinecap="round"
        />
      </Svg>
    </View>
  );
}

interface Props {
  field: FieldSummary;
  onPress(): void;
  trailing?: ReactNode;
  testID?: string;
}

/** A field's thumbnail, name and size. */
export function FieldRow({ field, ...props }: Props): ReactNode {
  const { t } = useTranslation();
  const figures = useFigures();
  const { name, areaM2, lengthM, parentName, within } = field;
  const lines = [
    lengthM === null ? figures.area(areaM2) : figures.distance(lengthM),
    ...describeRoundSize(t, figures, field),
    parentName !== null && t('field.partOf', { name: parentName }),
    within !== null && t('field.within', { name: within }),
  ];
  return (
    <Row
      title={name}
      detail={lines.filter(Boolean).join('\n')}
      leading={<Thumbnail field={field} />}
      testID="field-row"
      {...props}
    />
  );
}

const useStyles = themedStyles((colors) => ({
  thumbnail: { borderRadius: RADIUS.input, overflow: 'hidden', backgroundColor: colors.mapGround },
}));
