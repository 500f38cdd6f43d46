import { useRef, type ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { useMapState, type MapController } from '@/components/map/controller';
import { Disclaimer } from '@/components/shape/Disclaimer';
import { useKeyboardOpen } from '@/hooks/device/useKeyboardOpen';
import { COLUMN, SPACE, themedStyles } from '@/theme';
import { FIXED_BOX } from './fixedBox';

/** The height that the map asks for. On a screen too short for both, the map gives way before a panel does. */
export const MAP_ROOM = { flexBasis: 351, flexShrink: 1000 } as const;

/** The readout and controls under the map. Its size is fixed while a handle is held, so that the map holds still. */
export function Panel({ map, children }: { map: MapController; children: ReactNode }): ReactNode {
  const styles = useStyles();
  const height = useRef<number>(undefined);
  const held = useMapState(map, (state) => state.held);
  const typing = useKeyboardOpen();
  return (
    <View
      style={[styles.panel, !typing && styles.underMap, held && { height: height.current, flexShrink: 0 }]}
      onLayout={({ nativeEvent }) => (height.current = nativeEvent.layout.height)}
    >
      <ScrollView style={held && FIXED_BOX} keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
        {children}
        {!typing && <Disclaimer brief />}
      </ScrollView>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  panel: { flexShrink: 1, borderTopWidth: 1, borderTopColor: colors.border, backgroundColor: colors.surface },
  underMap: { maxHeight: '62%' },
  content: { ...COLUMN, gap: 3, paddingHorizontal: SPACE.s, paddingTop: 2, paddingBottom: SPACE.s },
}));
