import { useEffect, useRef } from 'react';
import type { Rect } from '@/core/projection/rects';
import type { MapAction } from './buttonLayout';
import { useMapState, type MapController } from './controller';

export { RANK, type MapAction } from './buttonLayout';

/** Offers `actions` on the map for as long as the caller is mounted. They need not be memoised. */
export function useMapActions(map: MapController, name: string, actions: readonly MapAction[]): void {
  const latest = useRef(actions);
  useEffect(() => {
    latest.current = actions;
  });
  // JSON leaves out the functions, so the buttons are laid out again only when they would look different.
  const looks = JSON.stringify(actions);
  useEffect(() => {
    const offer = (offered: readonly MapAction[]): void =>
      map.store.setState((state) => ({ actions: { ...state.actions, [name]: offered } }));
    const press = (id: string): void => latest.current.find(({ testID }) => testID === id)?.onPress();
    offer(latest.current.map((action) => ({ ...action, onPress: () => press(action.testID) })));
    return () => offer([]);
  }, [map, name, looks]);
}

/** Where the buttons are, for handles and labels to keep clear of. */
export function useButtonRects(map: MapController): readonly Rect[] {
  return useMapState(map, (state) => state.buttonRects);
}
