import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Row, TextColumn } from '@/components/layout/stack';
import { Button } from '@/components/ui/button';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { hasPin } from '@/lib/records/lookup';
import type { Spot } from '@/lib/records/records';
import { pickUpWithToast } from '@/store/ui/parking-feedback';

import { Distance } from './spot-text';

/** A stay without a pin has no way to show, so it is offered a pin instead. */
export function NavigateButton({ spot, kind }: { spot: Spot; kind: 'primary' | 'secondary' }): ReactElement {
  const navigation = useAppNavigation();
  const [label, screen] = hasPin(spot)
    ? (['Navigate', 'Navigate'] as const)
    : (['Place on map', 'PlaceOnMap'] as const);
  return (
    <Button grow kind={kind} label={label} onPress={() => navigation.navigate(screen, { spotId: spot.id })} />
  );
}

interface WayBackProps {
  spot: Spot;
  hasPickUp: boolean;
  isAtCar: boolean;
}

/** A new fix can bring the pick-up at any moment, so it takes the place of text and Navigate stays put. */
export function WayBack({ spot, hasPickUp, isAtCar }: WayBackProps): ReactElement {
  return (
    <Row wrap>
      <TextColumn width={162} style={styles.text}>
        {hasPickUp ? (
          <Button
            kind={isAtCar ? 'primary' : 'secondary'}
            isFinal
            label="Mark as picked up"
            onPress={() => pickUpWithToast(spot)}
          />
        ) : (
          <Distance spot={spot} />
        )}
      </TextColumn>
      <TextColumn width={hasPin(spot) ? 90 : 130}>
        <NavigateButton spot={spot} kind={isAtCar ? 'secondary' : 'primary'} />
      </TextColumn>
    </Row>
  );
}

const styles = StyleSheet.create({
  text: { gap: 2 },
});
