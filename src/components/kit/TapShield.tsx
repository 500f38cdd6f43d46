import { createContext, useContext, useEffect, useState, type PropsWithChildren, type ReactNode } from 'react';
import { StyleSheet, View, type GestureResponderEvent } from 'react-native';
import { createStore, useStore, type StoreApi } from 'zustand';
import type { Pixel } from '@/core/projection/viewport';
import { TOUCH_SIZE } from '@/theme';
import { Directed } from './Directed';

// A press often puts something new under the finger: the next step, Pause in place of Start, or the map under a sheet.
// So a small unseen shield covers the pressed spot for a moment, and takes the second tap of a double tap.

/** Counted from when the press has been rendered, so that a slow phone does not use it up. */
const SHIELD_MS = 500;
const REACH = TOUCH_SIZE / 2;

/** The shielded spot, from the window's top left, or the whole window. */
type Shielded = Pixel | 'window';
type Shield = StoreApi<Shielded | null>;

const ShieldContext = createContext<Shield | null>(null);

function Cover({ shield, top }: { shield: Shield; top: number }): ReactNode {
  const spot = useStore(shield);
  if (!spot) return null;
  const place =
    spot === 'window'
      ? StyleSheet.absoluteFill
      : { left: spot.x - REACH, top: spot.y - REACH - top, width: 2 * REACH, height: 2 * REACH };
  return (
    <Directed ltr style={styles.frame}>
      <View collapsable={false} style={[styles.cover, place]} />
    </Directed>
  );
}

function Lowering({ shield }: { shield: Shield }): ReactNode {
  const spot = useStore(shield);
  useEffect(() => {
    if (!spot) return;
    const timer = setTimeout(() => shield.setState(null, true), SHIELD_MS);
    return () => clearTimeout(timer);
  }, [shield, spot]);
  return null;
}

/** Makes a double tap on any control inside it one action. Its parent must fill the window. */
export function TapShield({ children }: PropsWithChildren): ReactNode {
  const [shield] = useState(() => createStore<Shielded | null>(() => null));
  return (
    <ShieldContext value={shield}>
      {children}
      <Cover shield={shield} top={0} />
      <Lowering shield={shield} />
    </ShieldContext>
  );
}

/** The same shield for a sheet, which lies over the app's. `top` is where its parent begins in the window. */
export function SheetTapShield({ top }: { top: number }): ReactNode {
  const shield = useContext(ShieldContext);
  return shield && <Cover shield={shield} top={top} />;
}

/** A press from a keyboard or a screen reader has no spot. */
function spotOf(event: GestureResponderEvent | undefined): Pixel | null {
  const { pageX: x, pageY: y } = event?.nativeEvent ?? {};
  return x && y ? { x, y } : null;
}

function covers(shielded: Shielded, { x, y }: Pixel): boolean {
  return shielded === 'window' || (Math.abs(shielded.x - x) < REACH && Math.abs(shielded.y - y) < REACH);
}

type PressHandler = (event: GestureResponderEvent) => void;

/** Wraps a press handler, so that it raises the shield unless the control is `repeatable`. */
export function useShieldedPress(onPress: PressHandler | null | undefined, repeatable = false): PressHandler {
  const shield = useContext(ShieldContext);
  return (event) => {
    const spot = spotOf(event);
    const shielded = shield?.getState();
    // On a busy phone, the second tap can land before the shield is drawn.
    if (spot && shielded && covers(shielded, spot)) return;
    if (spot && !repeatable) shield?.setState(spot, true);
    onPress?.(event);
  };
}

/** For a press on the map that opens another screen. The map does not know where in the window it was pressed. */
export function useWindowShield(): () => void {
  const shield = useContext(ShieldContext);
  return () => shield?.setState('window', true);
}

const styles = StyleSheet.create({
  frame: { ...StyleSheet.absoluteFill, pointerEvents: 'box-none' },
  cover: {
    position: 'absolute',
    userSelect: 'none',
    // Android's gestures pass through a view with no background.
    backgroundColor: '#80808001',
  },
});
