import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Row, TextColumn } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Dot } from '@/components/ui/badges';
import { Card } from '@/components/ui/card';
import { Icon } from '@/components/ui/icon';
import { Pill } from '@/components/ui/pill';
import { SpringPressable } from '@/components/ui/spring-pressable';
import { SPACE, TOUCH } from '@/constants/metrics';
import { SECOND } from '@/constants/time';
import { AddTimePills, AlarmProblems, TimerClock, TimerPresets, TimerSheet } from '@/features/timer';
import { useDistanceTo } from '@/hooks/position/use-distance-to';
import { usePalette } from '@/hooks/ui/use-palette';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useNow } from '@/hooks/use-now';
import { currentTimer } from '@/lib/records/lookup';
import { toMs, type Spot } from '@/lib/records/records';
import { formatAgo } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';

import { UndoSave } from './undo-save';

function Age({ spot }: { spot: Spot }): ReactElement {
  return (
    <AppText
      kind="strong"
      color="success"
    >{`Parked ${formatAgo(useNow(15 * SECOND) - toMs(spot.savedAt))}`}</AppText>
  );
}

function Distance({ spot }: { spot: Spot }): ReactElement {
  const { distance } = useDistanceTo(spot);
  return (
    <AppText kind="caption" color="secondary">
      {distance ? `${distance} away` : 'Distance unknown'}
    </AppText>
  );
}

export function ParkedCard({ spot }: { spot: Spot }): ReactElement {
  const navigation = useAppNavigation();
  const palette = usePalette();
  const timer = useData((data) => currentTimer(data, spot.id));
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const openSheet = (): void => setIsSheetOpen(true);
  return (
    <Card tone="success" testID="parked-strip" style={styles.strip}>
      <SpringPressable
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
          <TimerClock key={timer.id} timer={timer} />
        ) : (
          <Icon name="chevron-forward" color={palette.quiet} />
        )}
      </SpringPressable>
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
