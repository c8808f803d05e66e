import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Card } from '@/components/card';
import { Icon } from '@/components/icon';
import { Dot } from '@/components/marks';
import { Pill } from '@/components/pill';
import { Press } from '@/components/press';
import { Row, TextColumn } from '@/components/stack';
import { Words } from '@/components/words';
import { SPACE, TOUCH } from '@/constants/metrics';
import { SECOND } from '@/constants/time';
import { AddTimePills, AlarmProblems, StripClock, TimerPresets, TimerSheet } from '@/features/timer';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useNow } from '@/hooks/use-now';
import { usePalette } from '@/hooks/use-palette';
import { useWayTo } from '@/hooks/use-way-to';
import { formatAgo } from '@/lib/format';
import { liveTimer } from '@/lib/lookup';
import { toMs, type Spot } from '@/lib/records';
import { useData } from '@/store/state';

import { UndoSave } from './undo-save';

function Age({ spot }: { spot: Spot }): ReactElement {
  return (
    <Words
      kind="strong"
      color="success"
    >{`Parked ${formatAgo(useNow(15 * SECOND) - toMs(spot.savedAt))}`}</Words>
  );
}

function Distance({ spot }: { spot: Spot }): ReactElement {
  const { distance } = useWayTo(spot);
  return (
    <Words kind="caption" color="secondary">
      {distance ? `${distance} away` : 'Distance unknown'}
    </Words>
  );
}

export function ParkedStrip({ spot }: { spot: Spot }): ReactElement {
  const navigation = useAppNavigation();
  const palette = usePalette();
  const timer = useData((data) => liveTimer(data, spot.id));
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const openSheet = (): void => setIsSheetOpen(true);
  return (
    <Card tone="success" testID="parked-strip" style={styles.strip}>
      <Press
        accessibilityHint="Opens the spot"
        onPress={() => navigation.navigate('SpotDetail', { spotId: spot.id })}
        style={[styles.summary, timer && styles.wrapping]}
      >
        <TextColumn width={120}>
          <Row>
            <Dot color={palette.success} size={8} />
            <Age spot={spot} />
          </Row>
          <Distance spot={spot} />
        </TextColumn>
        {timer ? (
          <StripClock key={timer.id} timer={timer} />
        ) : (
          <Icon name="chevron-forward" color={palette.quiet} />
        )}
      </Press>
      {timer ? (
        <>
          <AlarmProblems />
          <AddTimePills spotId={spot.id}>
            <Pill label="Change timer" onPress={openSheet} />
          </AddTimePills>
        </>
      ) : (
        <TimerPresets spotId={spot.id} onOpenSheet={openSheet} />
      )}
      <UndoSave spot={spot} />
      {isSheetOpen && <TimerSheet spotId={spot.id} onClose={() => setIsSheetOpen(false)} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  strip: { gap: SPACE.sm, padding: SPACE.md, paddingTop: SPACE.sm },
  wrapping: { flexWrap: 'wrap' },
  summary: { flexDirection: 'row', alignItems: 'center', gap: SPACE.sm, minHeight: TOUCH },
});
