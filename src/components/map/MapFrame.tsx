import type { ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { hasGoogleMaps } from '@/services/device/googleMaps';
import { useMapMemory } from '@/store/mapMemory';
import { themedStyles } from '@/theme';
import { Directed } from '../kit/Directed';
import { LEAST_MAP_HEIGHT } from './buttonLayout';
import { useMapState, type MapController } from './controller';
import { GoogleCanvas } from './GoogleCanvas';
import { GridCanvas } from './GridCanvas';
import { MapButtons } from './MapButtons';
import { MapControls, type Placing } from './MapControls';

/** Covers the map while a handle is held, so that a second finger cannot move it. */
function HoldCover({ map }: { map: MapController }): ReactNode {
  const held = useMapState(map, (state) => state.held);
  return <View collapsable={false} style={[StyleSheet.absoluteFill, { pointerEvents: held ? 'auto' : 'none' }]} />;
}

interface Props {
  map: MapController;
  /** With false, the map is a picture, with no gestures and no buttons. */
  interactive?: boolean;
  placing?: Placing;
  style?: StyleProp<ViewStyle>;
  /** Handles and messages over the map. They are its siblings, so a touch on one never reaches it. */
  children?: ReactNode;
}

/** Mounts Google's map where the build has a key for it, and the grid elsewhere. It fills the room that it is given. */
export function MapFrame({ map, interactive = true, placing, style, children }: Props): ReactNode {
  const styles = useStyles();
  const mapType = useMapMemory((memory) => memory.mapType);
  const sized = useMapState(map, ({ view }) => view.width > 0);
  return (
    <Directed
      ltr
      style={[styles.frame, style]}
      onLayout={({ nativeEvent }) => map.report.size(nativeEvent.layout)}
      testID={interactive ? 'map' : 'map-picture'}
    >
      {sized &&
        (hasGoogleMaps() && mapType !== 'grid' ? (
          <GoogleCanvas map={map} interactive={interactive} mapType={mapType} />
        ) : (
          <GridCanvas map={map} interactive={interactive} />
        ))}
      {interactive && <MapControls map={map} placing={placing} />}
      {interactive && <HoldCover map={map} />}
      {children}
      {interactive && sized && <MapButtons map={map} />}
    </Directed>
  );
}

const useStyles = themedStyles((colors) => ({
  // Even under a tall keyboard there is room for Undo and the menu.
  frame: {
    flexGrow: 1,
    minHeight: LEAST_MAP_HEIGHT,
    overflow: 'hidden',
    userSelect: 'none',
    backgroundColor: colors.mapGround,
  },
}));
