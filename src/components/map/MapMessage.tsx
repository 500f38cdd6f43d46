import { useEffect, useMemo, type ReactNode } from 'react';
import { View } from 'react-native';
import type { Rect } from '@/core/projection/rects';
import { Directed } from '../kit/Directed';
import { Icon } from '../kit/Icon';
import { useButtonRects } from './actions';
import { LOGO } from './buttonLayout';
import { useMapState, type MapController } from './controller';
import { Text } from '../kit/Text';
import { RADIUS, SPACE, themedStyles, TOUCH_SIZE } from '@/theme';

/** Holds a message at the top of the map, between its buttons. In the panel it would resize the map between two taps. */
export function MapMessage({ map, children }: { map: MapController; children: ReactNode }): ReactNode {
  useEffect(() => () => map.report.message(0), [map]);
  return (
    <View
      style={useStyles().message}
      onLayout={({ nativeEvent: { layout } }) => map.report.message(layout.height && TOP + layout.height)}
    >
      {children}
    </View>
  );
}

const TOP = 6;
const SIDE = TOUCH_SIZE + SPACE.xs;

/** Where the buttons, the logo and the message are, for labels to keep clear of. */
export function useCoveredRects(map: MapController): readonly Rect[] {
  const buttons = useButtonRects(map);
  const width = useMapState(map, ({ view }) => view.width);
  const height = useMapState(map, ({ view }) => view.height);
  const messageBottom = useMapState(map, (state) => state.messageBottom);
  return useMemo(() => {
    const logo = { left: 0, top: height - LOGO.height, right: LOGO.width, bottom: height };
    const message = { left: SIDE, top: TOP, right: width - SIDE, bottom: messageBottom };
    return [...buttons, logo, ...(messageBottom ? [message] : [])];
  }, [buttons, width, height, messageBottom]);
}

export function MapWarning({ text }: { text: string }): ReactNode {
  const styles = useStyles();
  return (
    <Directed style={styles.warning} testID="map-warning">
      <Icon name="exclamation-triangle" size={14} tone="error" />
      <Text role="alert" size="small" bold maxFontSizeMultiplier={1.3} style={styles.text}>
        {text}
      </Text>
    </Directed>
  );
}

const useStyles = themedStyles((colors) => ({
  message: {
    position: 'absolute',
    zIndex: 2,
    top: TOP,
    left: SIDE,
    right: SIDE,
    alignItems: 'center',
    pointerEvents: 'none',
  },
  warning: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.s,
    paddingHorizontal: SPACE.s,
    paddingVertical: SPACE.xs,
    borderRadius: RADIUS.chip,
    borderWidth: 1,
    borderColor: colors.error,
    backgroundColor: colors.errorTint,
  },
  text: { flexShrink: 1 },
}));
