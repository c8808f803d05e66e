import { useEffect, useEffectEvent, useId } from 'react';
import { create } from 'zustand';

import { inputDevices } from '@/device/system/input';

const useLayers = create<{ open: string[] }>(() => ({ open: [] }));

export interface Hidden {
  'aria-hidden': boolean;
  /** Keeps the browser's keyboard focus out. */
  inert: boolean;
}

const hiddenIf = (hidden: boolean): Hidden => ({ 'aria-hidden': hidden, inert: hidden });

/** Props that take the pages out of reach while a sheet or dialog is open. */
export const usePagesHidden = (): Hidden => hiddenIf(useLayers(({ open }) => open.length > 0));

/** Makes a sheet or dialog modal: Back and Escape close it, and focus returns to where it was. */
export function useModalLayer(close: () => void): Hidden {
  const id = useId();
  const isCovered = useLayers(({ open }) => open.includes(id) && open.at(-1) !== id);
  const onBack = useEffectEvent(close);
  useEffect(() => {
    const restoreFocus = inputDevices.rememberFocus();
    useLayers.setState(({ open }) => ({ open: [...open, id] }));
    return () => {
      useLayers.setState(({ open }) => ({ open: open.filter((other) => other !== id) }));
      restoreFocus();
    };
  }, [id]);
  useEffect(() => (isCovered ? undefined : inputDevices.onBackRequest(() => onBack())), [isCovered]);
  return hiddenIf(isCovered);
}
