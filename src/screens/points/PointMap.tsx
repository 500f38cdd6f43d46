import { useEffect, useMemo, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useMapLayer, useMapTap, type MapController } from '@/components/map/controller';
import type { Drawing } from '@/components/map/drawings';
import type { Placing } from '@/components/map/MapControls';
import { MapFrame } from '@/components/map/MapFrame';
import { shapeOutline } from '@/core/shapes';
import type { LatLon } from '@/core/geometry/types';
import { useField } from '@/hooks/data/useFields';
import { RADIUS } from '@/theme';

interface Props {
  map: MapController;
  fieldId: string | null;
  /** Where the point is stored, which the map is fitted to along with the field. */
  stored?: LatLon;
  at: LatLon | null;
  placing: Placing;
}

/** A map on which a tap, the arrow or Go to places the point. */
export function PointMap({ map, fieldId, stored, at, placing }: Props): ReactNode {
  const shape = useField(fieldId).data?.shape;
  const drawings = useMemo(
    (): Drawing[] => [
      ...(shape ? [{ id: 'field', ink: 'field', shape } as const] : []),
      ...(at ? [{ id: 'point', ink: 'second', at } as const] : []),
    ],
    [shape, at],
  );
  useMapLayer(map, 'point', drawings);
  useMapTap(map, placing.placeAt);
  useEffect(() => {
    if (shape) map.fit(shapeOutline(shape).concat(stored ?? []));
    else if (stored) map.moveTo(stored);
  }, [map, shape, stored]);
  return <MapFrame map={map} interactive placing={placing} style={styles.map} />;
}

const styles = StyleSheet.create({ map: { flexGrow: 0, height: 260, borderRadius: RADIUS.card } });
