import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';

import type { Spot } from '@/lib/records/records';

import { asksForNote } from '../lib/card-offers';

/** Whether the note's field is open. It can start open only on the screen in front. */
export function useQuickNote(spot: Spot): [isOpen: boolean, setIsOpen: (isOpen: boolean) => void] {
  const isFocused = useIsFocused();
  return useState(() => isFocused && asksForNote(spot, Date.now()));
}
