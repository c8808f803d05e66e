import { useState, type ReactElement } from 'react';

import { Offer } from '@/components/ui/offer';
import { NotHereSheet } from '@/features/detection';
import { activeSpot } from '@/lib/records/lookup';
import type { AppData } from '@/lib/records/records';
import { useData } from '@/store/persistence/state';

function describeDoubt(data: AppData, carId: string): string | false {
  const source = activeSpot(data, carId)?.source;
  if (source === 'auto_bt') return 'Saved when Bluetooth disconnected';
  if (source === 'auto_motion') return 'Saved when a ride ended';
  return data.detection.guesses.some((guess) => guess.carId === carId) && 'A ride has ended at another place';
}

/** The way back from a guess of automatic detection. */
export function NotHere({ carId }: { carId: string }): ReactElement {
  const doubt = useData((data) => describeDoubt(data, carId));
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      {doubt && <Offer text={doubt} label="Not here?" onPress={() => setIsOpen(true)} />}
      {isOpen && <NotHereSheet carId={carId} onClose={() => setIsOpen(false)} />}
    </>
  );
}
