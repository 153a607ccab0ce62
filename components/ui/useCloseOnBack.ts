import { useEffect, useEffectEvent } from 'react';
import { interceptBrowserBack } from '@/device/browserBack';

/** Makes a browser's back button close an overlay, as Android's back button closes a modal. */
export function useCloseOnBack(close: () => void): void {
  const onBack = useEffectEvent(close);
  useEffect(() => interceptBrowserBack('overlay', () => onBack()), []);
}
