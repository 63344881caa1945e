import type { NavigationState } from '@react-navigation/native';
import { hideToast } from '../components/toast';

let depth = 1;

/** A message outlasts going back, as after a save. Over a newly opened screen it would be misread. */
export function hideToastOnOpening(state: NavigationState | undefined): void {
  const now = state?.routes.length ?? 1;
  if (now > depth) hideToast();
  depth = now;
}
