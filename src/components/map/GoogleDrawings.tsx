import { Fragment, useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { PixelRatio, Platform } from 'react-native';
import { Circle, Polygon, Polyline, type MapPolylineProps } from 'react-native-maps';
import { isArc, isFullCircle } from '@/core/geometry/contour';
import { pathLengthM } from '@/core/geometry/ring';
import type { LatLon } from '@/core/geometry/types';
import { isAreaType, shapeContours, shapePaths } from '@/core/shapes';
import { MAP_INK } from '@/theme';
import { useMapState, type MapController, type MapState } from './controller';
import { depthOf, INKS, isShape, type Drawing, type ShapeDrawing } from './drawings';
import { GoogleDot, GoogleLabel } from './GoogleMarks';
import { stacked, toLatLng } from './googleProps';

let polygonsDrawn = 0;

/** The map's children for one drawing, by name. */
type Elements = Record<string, ReactElement>;

/** Android takes a circle's stroke and a line's dashes in the screen's own pixels, unlike a line's stroke. */
const nativePixels = (pixels: number): number => (Platform.OS === 'android' ? pixels * PixelRatio.get() : pixels);

const DASHES_ON_IOS = 32;

/** iOS measures dashes in metres on the ground, and Android draws dots instead if the line's caps are round. */
function dashed(dash: readonly number[], path: readonly LatLon[]): Partial<MapPolylineProps> {
  const dashM = pathLengthM(path) / (2 * DASHES_ON_IOS - 1) || 1;
  return { lineCap: 'butt', lineDashPattern: Platform.OS === 'ios' ? [dashM, dashM] : dash.map(nativePixels) };
}

/** An area's edges are lines of their own, because Android's polygon ignores its zIndex and a line does not. */
function shapeElements(drawing: ShapeDrawing): Elements {
  const { shape } = drawing;
  const { line, fill, width, dash } = INKS[drawing.ink];
  const depth = stacked(depthOf(drawing));
  const [curve, ...others] = shapeContours(shape).flat();
  // The map's own circle is one child with no points to send, but it can have neither a hole nor dashes.
  if (isArc(curve) && isFullCircle(curve) && !others.length && !dash) {
    const paint = { fillColor: fill, strokeColor: line, strokeWidth: nativePixels(width) };
    return { circle: <Circle center={toLatLng(curve.centre)} radius={curve.radiusM} {...paint} {...depth} /> };
  }

  const paths = shapePaths(shape);
  const [outline, ...holes] = paths.map((path) => path.map(toLatLng));
  // Android's map throws on an empty polygon.
  if (outline.length < 2) return {};
  const isArea = isAreaType(shape.type);
  const elements: Elements = {};
  if (isArea && fill !== MAP_INK.none) {
    // On iOS a polygon takes new corners only when their number changes, so a changed one is mounted anew.
    const name = Platform.OS === 'ios' ? `fill${polygonsDrawn++}` : 'fill';
    const paint = { fillColor: fill, strokeColor: MAP_INK.none, strokeWidth: 0 };
    elements[name] = <Polygon coordinates={outline} holes={holes} tappable={false} {...paint} {...depth} />;
  }
  if (width === 0) return elements;
  [outline, ...holes].forEach((path, index) => {
    const coordinates = isArea ? [...path, path[0]] : path;
    const stroke = { strokeColor: line, strokeWidth: width, ...(dash && dashed(dash, paths[index])) };
    // Neither platform takes dashes off a line again, so a dashed one is another child.
    elements[`${dash ? 'dashes' : 'edge'}${index}`] = (
      <Polyline coordinates={coordinates} tappable={false} {...stroke} {...depth} />
    );
  });
  return elements;
}

const drawn = new WeakMap<Drawing, Elements>();

/** A drawing that has not changed gives the same elements, which React does not render again. */
function elementsOf(drawing: Drawing): Elements {
  let elements = drawn.get(drawing);
  if (elements) return elements;
  if (isShape(drawing)) elements = shapeElements(drawing);
  else {
    elements = {};
    if (drawing.ink) elements.dot = <GoogleDot drawing={drawing} ink={drawing.ink} />;
    if (drawing.label) elements.label = <GoogleLabel drawing={drawing} />;
  }
  drawn.set(drawing, elements);
  return elements;
}

function byKey(layers: MapState['layers']): Map<string, ReactElement> {
  const children = new Map<string, ReactElement>();
  for (const [layer, drawings] of Object.entries(layers)) {
    for (const drawing of drawings) {
      for (const [name, element] of Object.entries(elementsOf(drawing))) {
        children.set(`${layer}/${drawing.id}/${name}`, element);
      }
    }
  }
  return children;
}

/**
 * The map's children, in the order in which they came. On Android a child that is inserted takes the record of the one
 * in its place, and a shape with no record stays on the map for good. React Native mounts static children, our shapes,
 * before all markers. So a new shape, being the last, overwrites only a marker's record, and a marker leaves by itself.
 */
export function GoogleDrawings({ map }: { map: MapController }): ReactNode {
  const layers = useMapState(map, (state) => state.layers);
  const children = useMemo(() => byKey(layers), [layers]);
  const [mounted, setMounted] = useState<string[]>([]);
  const kept = mounted.filter((key) => children.has(key));
  const keys = [...new Set([...kept, ...children.keys()])];
  if (kept.length < mounted.length || kept.length < keys.length) setMounted(keys);
  return keys.map((key) => <Fragment key={key}>{children.get(key)}</Fragment>);
}
