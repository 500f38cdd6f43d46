import { useEffect, useMemo, type ReactNode } from 'react';
import { StyleSheet, type StyleProp, type ViewStyle } from 'react-native';
import { shapeCentre, shapeOutline } from '@/core/shapes';
import { boxAround } from '@/core/geometry/box';
import { distanceM } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import type { Shape } from '@/core/shapes/types';
import { RADIUS } from '@/theme';
import { useMapLayer, useMapTap, type MapController } from './controller';
import type { Drawing } from './drawings';
import { MapFrame } from './MapFrame';

export interface Pin {
  id: string;
  at: LatLon;
  label?: string;
}

interface Props {
  map: MapController;
  shape: Shape;
  pins?: readonly Pin[];
  /** Outlined within the shape. */
  parts?: readonly Shape[];
  /** Drawn on the shape. */
  circles?: readonly Shape[];
  onTap?(at: LatLon): void;
  /** An interactive map fills its room; otherwise it is a card 200 pixels high. */
  interactive?: boolean;
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
}

/** More circles than this are drawn as thin outlines, which is much quicker. */
const MOST_FILLED_CIRCLES = 24;
/** A pin further from a shape's middle than this many of its diagonals would leave the shape too small to read. */
const MOST_PIN_DIAGONALS = 2;

function pointsToFit(shape: Shape, pins: readonly Pin[] = []): LatLon[] {
  const outline = shapeOutline(shape);
  const { west, south, east, north } = boxAround(outline);
  const middle = { lat: (south + north) / 2, lon: (west + east) / 2 };
  const reachM = MOST_PIN_DIAGONALS * distanceM({ lat: south, lon: west }, { lat: north, lon: east });
  const near = pins.map(({ at }) => at).filter((at) => distanceM(middle, at) <= reachM);
  return outline.concat(shapeCentre(shape) ?? [], near);
}

/** A map fitted to one saved shape and the pins near it. */
export function ShapeMap({ map, shape, pins, parts, circles, onTap, interactive = false, ...props }: Props): ReactNode {
  const drawings = useMemo(
    (): Drawing[] => [
      { id: 'shape', ink: 'field', shape },
      ...(parts ?? []).map((part, index): Drawing => ({
        id: `part${index}`,
        ink: 'saved',
        depth: 'under',
        shape: part,
      })),
      ...(circles ?? []).map((circle, index, { length }): Drawing => ({
        id: `circle${index}`,
        ink: length > MOST_FILLED_CIRCLES ? 'saved' : 'second',
        shape: circle,
        testID: 'plan-circle',
      })),
      ...(pins ?? []).map((pin): Drawing => ({ ...pin, ink: 'second' })),
    ],
    [shape, pins, parts, circles],
  );
  useMapLayer(map, 'shape', drawings);
  useMapTap(map, (at) => onTap?.(at));
  useEffect(() => map.fit(pointsToFit(shape, pins)), [map, shape, pins]);

  return (
    <MapFrame map={map} interactive={interactive} style={[!interactive && styles.card, props.style]}>
      {props.children}
    </MapFrame>
  );
}

const styles = StyleSheet.create({
  card: { flexGrow: 0, height: 200, borderRadius: RADIUS.card, pointerEvents: 'none' },
});
