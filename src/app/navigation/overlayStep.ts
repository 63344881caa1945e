import type { NavigationState } from '@react-navigation/native';
import { Platform } from 'react-native';
import { navigationRef } from './navigationRef';

/*
 * An open sheet or dialog is a step in the browser's history, so that Back closes it. React Navigation
 * keeps as many steps as a navigator's `history` is long, which is how its drawer does the same. A
 * stack has no `history` otherwise. Unlike a route, this leaves the address and the focus alone.
 */

/** For each open overlay, what to call when its step is gone. They share one step. */
const overlays = new Set<() => void>();

function browserState(): NavigationState | undefined {
  const isInBrowser = Platform.OS === 'web' && navigationRef.isReady();
  return isInBrowser ? navigationRef.getRootState() : undefined;
}

function setStep(isWanted: boolean): void {
  const state = browserState();
  if (!state || isWanted === Boolean(state.history)) return;
  const history = isWanted ? [...state.routes.map(({ key }) => key), 'overlay'] : undefined;
  navigationRef.resetRoot({ ...state, history });
}

/** Adds the step for an overlay that has opened. Returns the call for when it has closed. */
export function addOverlayStep(onBack: () => void): () => void {
  overlays.add(onBack);
  setStep(true);
  return () => {
    overlays.delete(onBack);
    setStep(overlays.size > 0);
  };
}

/** Call it at each change of the navigation state. */
export function followOverlayStep(): void {
  const state = browserState();
  if (!state) return;
  // Forward can lead to the step of an overlay that is no longer open.
  if (overlays.size === 0) setStep(false);
  else if (!state.history) overlays.forEach((onBack) => onBack());
}
