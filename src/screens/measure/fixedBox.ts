import { Platform, type ViewStyle } from 'react-native';

/**
 * Fills its parent whatever it holds, so that a change of digits within it lays out nothing else. Yoga sees that from
 * the insets, and a browser must also be told by CSS containment.
 */
export const FIXED_BOX: ViewStyle = {
  position: 'absolute',
  top: 0,
  left: 0,
  width: '100%',
  height: '100%',
  ...Platform.select({ web: { contain: 'strict' } }),
};
