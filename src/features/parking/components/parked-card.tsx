import { useState, type ReactElement } from 'react';

import { Row } from '@/components/layout/stack';
import { Card } from '@/components/ui/card';
import { Pill } from '@/components/ui/pill';
import { BrowserCaveat, countdown, TimerPills, TimerSheet, TimerStatus } from '@/features/timer';
import { useWhereabouts } from '@/hooks/position/use-whereabouts';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useClockValue } from '@/hooks/use-clock-value';
import { isAtCar } from '@/lib/geo/whereabouts';
import { currentTimer } from '@/lib/records/lookup';
import type { Car, Spot } from '@/lib/records/records';
import { useAlarms } from '@/store/alarm/alarm-sync';
import { useData } from '@/store/persistence/state';

import { NotHere } from './not-here';
import { ParkedSummary } from './parked-summary';
import { QuickNote } from './quick-note';
import { SecondThoughts } from './second-thoughts';
import { WayBack } from './way-back';
import { useQuickNote } from '../hooks/use-quick-note';
import { cardOffers, stayAge } from '../lib/card-offers';

/** It stands on the bottom bar, so a row that comes or goes by itself moves only the rows above it. */
export function ParkedCard({ car, spot }: { car: Car; spot: Spot }): ReactElement {
  const navigation = useAppNavigation();
  const timer = useData((data) => currentTimer(data, spot.id));
  const tone = useClockValue((now) => (timer ? countdown(timer, now).tone : 'success'));
  const isRinging = useAlarms(({ ringing }) => ringing?.timer?.spotId === spot.id);
  const age = useClockValue((now) => stayAge(spot, now));
  const whereabouts = useWhereabouts(spot);
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const [isWriting, setIsWriting] = useQuickNote(spot);
  const offers = cardOffers({ spot, isExpired: tone === 'danger', age, whereabouts });

  const lacksNote = spot.note === '' && !isWriting;
  const detailPills = (lacksNote || !spot.photoPath) && (
    <>
      {lacksNote && <Pill grow label="Add note" onPress={() => setIsWriting(true)} />}
      {!spot.photoPath && (
        <Pill grow label="Add photo" onPress={() => navigation.navigate('Camera', { spotId: spot.id })} />
      )}
    </>
  );
  const card = (
    <Card tone={tone} testID="parked-strip" compact>
      <ParkedSummary
        car={car}
        spot={spot}
        hasHeadline={!isWriting}
        hasDistance={offers.pickUp || !offers.navigate}
      />
      {isWriting && <QuickNote spot={spot} onDone={() => setIsWriting(false)} />}
      {offers.details === 'first' && detailPills && <Row wrap>{detailPills}</Row>}
      {timer && <TimerStatus timer={timer} />}
      {timer && <BrowserCaveat />}
      <NotHere carId={car.id} />
      <SecondThoughts spot={spot} />
      {offers.navigate && <WayBack spot={spot} hasPickUp={offers.pickUp} isAtCar={isAtCar(whereabouts)} />}
      <Row wrap>
        <TimerPills
          spot={spot}
          timer={timer}
          hasPresets={offers.presets}
          onOpenSheet={() => setIsSheetOpen(true)}
        />
        {offers.details === 'last' && detailPills}
      </Row>
    </Card>
  );
  return (
    <>
      {/* Its alarm's card stands in for it. */}
      {!isRinging && card}
      {isSheetOpen && <TimerSheet spot={spot} onClose={() => setIsSheetOpen(false)} />}
    </>
  );
}
