import { memo, type ReactNode } from 'react';
import { Platform, StyleSheet, View, type ViewStyle } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { useShallow } from 'zustand/react/shallow';
import { screenPath } from '@/core/projection/screenPath';
import { isInView, northing, pixelsPerDegree, toPixel, type Viewport } from '@/core/projection/viewport';
import { isAreaType } from '@/core/shapes';
import { MAP_INK, useColors } from '@/theme';
import { useMapState, type MapController, type MapState } from './controller';
import { Dot, DOT_SIZE, LABEL_DROP } from './Dot';
import {
  depthOf,
  INKS,
  isMark,
  isShape,
  type Depth,
  type Drawing,
  type MarkDrawing,
  type ShapeDrawing,
} from './drawings';
import { GroundLabel, MOST_LABEL_WIDTH } from './GroundLabel';

/** Lines that are fixed to the ground, 40 to 80 pixels apart at any zoom. */
function gridPath({ centre, zoom, width, height }: Viewport): string {
  const gap = 40 * 2 ** (zoom % 1);
  const scale = pixelsPerDegree(zoom);
  let path = '';
  for (let x = (width / 2 - centre.lon * scale) % gap; x < width; x += gap) path += `M${x.toFixed(1)} 0V${height}`;
  for (let y = (height / 2 + northing(centre.lat) * scale) % gap; y < height; y += gap) {
    path += `M0 ${y.toFixed(1)}H${width}`;
  }
  return path;
}

const ROUND = { strokeLinejoin: 'round', strokeLinecap: 'round' } as const;

const GridShape = memo(function GridShape({ view, drawing }: { view: Viewport; drawing: ShapeDrawing }): ReactNode {
  const { line, fill, width, dash } = INKS[drawing.ink];
  const path = {
    d: screenPath(view, drawing.shape),
    ...ROUND,
    ...(dash && { strokeDasharray: dash, strokeLinecap: 'butt' as const }),
  };
  const inside = isAreaType(drawing.shape.type) ? fill : 'none';
  return (
    <>
      {width > 2 && <Path {...path} fill="none" stroke={MAP_INK.casing} strokeWidth={width + 2} />}
      <Path {...path} fill={inside} fillRule="evenodd" stroke={line} strokeWidth={width} testID={drawing.testID} />
    </>
  );
});

const GridMark = memo(function GridMark({ view, drawing }: { view: Viewport; drawing: MarkDrawing }): ReactNode {
  const { x, y } = toPixel(view, drawing.at);
  if (!isInView(view, { x, y })) return null;
  const { ink, label, id } = drawing;
  const placed = { transform: [{ translateX: x }, { translateY: y }] };
  return (
    <>
      {ink && (
        <View style={[styles.dot, placed]} testID={`dot-${id}`}>
          <Dot ink={ink} />
        </View>
      )}
      {!!label && (
        <View style={[styles.label, ink ? styles.underDot : styles.alone, placed]}>
          <GroundLabel drawing={drawing} />
        </View>
      )}
    </>
  );
});

interface Props {
  map: MapController;
  view: Viewport;
}

/** The drawings at one depth that `isKind` accepts, by key. It renders again only when a layer with any changes. */
function useDrawings<Kind extends Drawing>(
  map: MapController,
  depth: Depth,
  isKind: (drawing: Drawing) => drawing is Kind,
): [key: string, drawing: Kind][] {
  const isWanted = (drawing: Drawing): drawing is Kind => depthOf(drawing) === depth && isKind(drawing);
  const layers = useMapState(
    map,
    useShallow((state: MapState) =>
      Object.fromEntries(Object.entries(state.layers).filter(([, layer]) => layer.some(isWanted))),
    ),
  );
  return Object.entries(layers).flatMap(([name, layer]) =>
    layer.filter(isWanted).map((drawing): [string, Kind] => [`${name}/${drawing.id}`, drawing]),
  );
}

function Shapes({ map, view, depth }: Props & { depth: Depth }): ReactNode {
  const drawings = useDrawings(map, depth, isShape);
  // Saved outlines have no fill and no casing, and there may be a village of them, so they share one path.
  let saved = '';
  const others: ReactNode[] = [];
  for (const [key, drawing] of drawings) {
    if (drawing.ink === 'saved') saved += screenPath(view, drawing.shape);
    else others.push(<GridShape key={key} view={view} drawing={drawing} />);
  }
  const { line, width } = INKS.saved;
  return (
    <>
      {!!saved && <Path d={saved} {...ROUND} fill="none" stroke={line} strokeWidth={width} testID="saved-outlines" />}
      {others}
    </>
  );
}

function Marks({ map, view, depth }: Props & { depth: Depth }): ReactNode {
  return useDrawings(map, depth, isMark).map(([key, drawing]) => <GridMark key={key} view={view} drawing={drawing} />);
}

/** What lies under the work has a picture of its own, which a change to the work does not paint again. */
export function GridDrawings({ map }: { map: MapController }): ReactNode {
  const view = useMapState(map, (state) => state.view);
  const { mapLine } = useColors();
  const size = { width: view.width, height: view.height };
  return (
    <>
      <View style={styles.sheet}>
        <Svg {...size} aria-hidden>
          <Path d={gridPath(view)} stroke={mapLine} />
          <Shapes map={map} view={view} depth="under" />
        </Svg>
        <Marks map={map} view={view} depth="under" />
      </View>
      <View style={styles.sheet}>
        <Svg {...size} aria-hidden>
          <Shapes map={map} view={view} depth="work" />
          <Shapes map={map} view={view} depth="over" />
        </Svg>
        <Marks map={map} view={view} depth="work" />
        <Marks map={map} view={view} depth="over" />
      </View>
    </>
  );
}

const OWN_PICTURE = Platform.select({ web: { contain: 'strict', willChange: 'transform' } as ViewStyle });
const LABEL_BOX_HEIGHT = 40;

const styles = StyleSheet.create({
  sheet: { ...StyleSheet.absoluteFill, ...OWN_PICTURE, pointerEvents: 'none' },
  dot: { position: 'absolute', left: -DOT_SIZE / 2, top: -DOT_SIZE / 2 },
  label: { position: 'absolute', left: -MOST_LABEL_WIDTH / 2, width: MOST_LABEL_WIDTH, alignItems: 'center' },
  underDot: { top: LABEL_DROP },
  alone: { top: -LABEL_BOX_HEIGHT / 2, height: LABEL_BOX_HEIGHT, justifyContent: 'center' },
});
