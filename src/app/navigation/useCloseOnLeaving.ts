import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent, useState } from 'react';
import { onBackGesture } from '../host/backGesture';
import { addOverlayStep } from './overlayStep';

/**
 * Closes an overlay on a browser's Back, and when another screen comes in front, as from a tapped
 * reminder. `page` names what it shows: if closing only turns it back a page, it is closed again.
 */
export function useCloseOnLeaving(page: string, onClose: () => void): void {
  const close = useEffectEvent(onClose);
  const [wentBack, setWentBack] = useState(false);
  const isLeft = !useIsFocused() || wentBack;
  useEffect(() => onBackGesture(() => close()), []);
  useEffect(() => addOverlayStep(() => setWentBack(true)), []);
  useEffect(() => {
    if (isLeft) close();
  }, [isLeft, page]);
}
