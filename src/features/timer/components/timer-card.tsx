import type { ReactElement } from 'react';

import { Row, TextColumn } from '@/components/layout/stack';
import { Card } from '@/components/ui/card';
import type { Timer } from '@/lib/records/records';

import { AlarmProblems, BrowserCaveat } from './alarm-check';
import { CountdownRing } from './countdown-ring';
import { EndTime, LeaveBy, NextAlert } from './timer-status';

export function TimerCard({ timer }: { timer: Timer }): ReactElement {
  return (
    <Card compact>
      <Row wrap gap="lg" centered>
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
