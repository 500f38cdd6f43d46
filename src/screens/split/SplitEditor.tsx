import { useEffect, useMemo, useReducer, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useMap, useMapLayer } from '@/components/map/controller';
import { MapLabel } from '@/components/map/Dot';
import type { Drawing } from '@/components/map/drawings';
import { MapFrame } from '@/components/map/MapFrame';
import { MapMessage, MapWarning } from '@/components/map/MapMessage';
import { SavedOutlines } from '@/components/map/SavedOutlines';
import { insidePoint, shapeOutline, shapeRegion } from '@/core/shapes';
import { splitShape } from '@/core/shapes/split';
import { trackPoints } from '@/core/track/track';
import { shownSketch } from '@/core/modes/path/reading';
import { reducePath, startPath } from '@/core/modes/path/state';
import type { Field } from '@/core/records/types';
import { Panel } from '../measure/Panel';
import { lineDrawings } from '../measure/path/pathDrawings';
import { PathTools } from '../measure/path/PathTools';
import { PartsForm } from './PartsForm';

const PART_INKS = ['field', 'second'] as const;

/** The user taps a line across the field, and sees the two parts or the reason why there are not two. */
export function SplitEditor({ field }: { field: Field }): ReactNode {
  const { shape } = field;
  const { t } = useTranslation();
  const map = useMap();
  const [cut, send] = useReducer(reducePath, startPath('line'));
  const { track } = shownSketch(cut);
  const region = useMemo(() => shapeRegion(shape), [shape]);
  const split = useMemo(() => splitShape(shape, trackPoints(track)), [shape, track]);
  useEffect(() => map.fit(shapeOutline(shape)), [map, shape]);

  const drawings = useMemo((): Drawing[] => {
    if (!split.ok) return [{ id: 'whole', ink: 'field', shape }, ...lineDrawings(track, 'alert')];
    const parts = split.value.flatMap((part, i): Drawing[] => [
      { id: `part${i}`, ink: PART_INKS[i], shape: part },
      { id: `name${i}`, depth: 'over', at: insidePoint(part), label: String(i + 1), testID: `part-number-${i + 1}` },
    ]);
    return [...parts, ...lineDrawings(track, 'alert')];
  }, [shape, split, track]);
  useMapLayer(map, 'split', drawings);

  const fault = split.ok ? null : split.fault;
  return (
    <>
      <MapFrame map={map}>
        <SavedOutlines map={map} exceptId={field.id} />
        <PathTools map={map} state={cut} send={send} cuts={region} />
        <MapMessage map={map}>
          {fault === 'cutTooShort' ? (
            <MapLabel text={t('split.hint')} testID="map-hint" />
          ) : (
            fault && <MapWarning text={t(`split.${fault}`)} />
          )}
        </MapMessage>
      </MapFrame>
      <Panel map={map}>
        <PartsForm field={field} parts={split.ok ? split.value : null} />
      </Panel>
    </>
  );
}
