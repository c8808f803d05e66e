import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Row, TextColumn } from '@/components/layout/stack';
import { Card } from '@/components/ui/card';
import { SPACE } from '@/constants/metrics';
import type { Timer } from '@/lib/records/records';

import { AlarmProblems, BrowserCaveat } from './alarm-check';
import { CountdownRing } from './countdown-ring';
import { EndTime, LeaveBy, NextAlert } from './timer-status';

export function TimerCard({ timer }: { timer: Timer }): ReactElement {
  return (
    <Card style={styles.card}>
      <Row wrap gap="lg" style={styles.centred}>
        <TextColumn width={130}>
          <EndTime timer={timer} />
          <LeaveBy timer={timer} />
          <NextAlert timer={timer} />
          <BrowserCaveat />
        </TextColumn>
        <CountdownRing key={timer.id} timer={timer} />
      </Row>
      <AlarmProblems />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: SPACE.md },
  centred: { justifyContent: 'center' },
});
