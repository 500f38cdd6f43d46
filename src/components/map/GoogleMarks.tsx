import { useEffect, useRef, useState, type ReactNode } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { Marker, type MapMarker } from 'react-native-maps';
import { Dot, LABEL_DROP } from './Dot';
import type { Ink, MarkDrawing } from './drawings';
import { toLatLng } from './googleProps';
import { GroundLabel } from './GroundLabel';

/** How long a marker's view is tracked after a change: long enough for it to be laid out and drawn. */
const SETTLE_MS = 500;

interface Props {
  drawing: MarkDrawing;
  /** A key for the view's content, which changes whenever Google needs a new picture of it. */
  look: string;
  anchor: { x: number; y: number };
  children: ReactNode;
}

/**
 * Google shows a picture of the view, above every shape. iOS takes the picture anew in each frame while it tracks
 * the view, so that is kept short. A marker must have no zIndex, which would sort it among the shapes: see `stacked`.
 */
function ViewMarker({ drawing, look, anchor, children }: Props): ReactNode {
  const marker = useRef<MapMarker>(null);
  const [settled, setSettled] = useState<string>();
  const shown = useRef(look);
  useEffect(() => {
    // Android takes a new picture by itself only when the view's size changes. iOS needs only the tracking.
    if (Platform.OS === 'android' && shown.current !== look) marker.current?.redraw();
    shown.current = look;
    const timer = setTimeout(setSettled, SETTLE_MS, look);
    return () => clearTimeout(timer);
  }, [look]);
  return (
    <Marker
      ref={marker}
      coordinate={toLatLng(drawing.at)}
      anchor={anchor}
      tappable={false}
      tracksViewChanges={settled !== look}
    >
      <View collapsable={false} style={styles.view}>
        {children}
      </View>
    </Marker>
  );
}

const MIDDLE = { x: 0.5, y: 0.5 };
const TOP = { x: 0.5, y: 0 };

export function GoogleDot({ drawing, ink }: { drawing: MarkDrawing; ink: Ink }): ReactNode {
  return (
    <ViewMarker drawing={drawing} look={ink} anchor={MIDDLE}>
      <Dot ink={ink} />
    </ViewMarker>
  );
}

export function GoogleLabel({ drawing }: { drawing: MarkDrawing }): ReactNode {
  return (
    <ViewMarker drawing={drawing} look={drawing.label ?? ''} anchor={drawing.ink ? TOP : MIDDLE}>
      <View style={!!drawing.ink && styles.underDot}>
        <GroundLabel drawing={drawing} />
      </View>
    </ViewMarker>
  );
}

const styles = StyleSheet.create({
  view: { pointerEvents: 'none' },
  underDot: { paddingTop: LABEL_DROP },
});
