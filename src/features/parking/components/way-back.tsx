import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Row, TextColumn } from '@/components/layout/stack';
import { Button } from '@/components/ui/button';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import type { Spot } from '@/lib/records/records';
import { pickUpWithToast } from '@/store/ui/parking-feedback';

import { Distance } from './spot-text';

interface WayBackProps {
  spot: Spot;
  hasPickUp: boolean;
  isAtCar: boolean;
}

/** A new fix can bring the pick-up at any moment, so it takes the place of text and Navigate stays put. */
export function WayBack({ spot, hasPickUp, isAtCar }: WayBackProps): ReactElement {
  const navigation = useAppNavigation();
  return (
    <Row wrap>
      <TextColumn width={162} style={styles.text}>
        {hasPickUp ? (
          <Button
            kind={isAtCar ? 'primary' : 'secondary'}
            label="Mark as picked up"
            onPress={() => pickUpWithToast(spot)}
          />
        ) : (
          <Distance spot={spot} />
        )}
      </TextColumn>
      <TextColumn width={90}>
        <Button
          kind={isAtCar ? 'secondary' : 'primary'}
          label="Navigate"
          onPress={() => navigation.navigate('Navigate', { spotId: spot.id })}
        />
      </TextColumn>
    </Row>
  );
}

const styles = StyleSheet.create({
  text: { gap: 2 },
});
