import { memo, type ReactElement } from 'react';
import { View } from 'react-native';

import { Column, Row, TextColumn } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Dot, StatusBadge } from '@/components/ui/badges';
import { Icon } from '@/components/ui/icon';
import { PlainPressable } from '@/components/ui/spring-pressable';
import { RADIUS, SPACE } from '@/constants/metrics';
import { themedStyles, usePalette } from '@/hooks/ui/use-palette';
import { findCar } from '@/lib/records/lookup';
import { toMs, type Spot } from '@/lib/records/records';
import { formatPlace, formatSpan, joinLines } from '@/lib/util/format';
import { formatDate, formatTime } from '@/lib/util/format-time';
import { useData } from '@/store/persistence/state';

import { monthHeading } from '../lib/months';

interface HistoryRowProps {
  spot: Spot;
  above: Spot | undefined;
  now: number;
  onOpen: (spot: Spot) => void;
}

/** A row, under a heading if it is the first of its month. */
export const HistoryRow = memo(function HistoryRow({
  spot,
  above,
  now,
  onOpen,
}: HistoryRowProps): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const car = useData((data) => findCar(data, spot.carId));
  const savedAt = toMs(spot.savedAt);
  const stay = formatSpan((spot.pickedUpAt ? toMs(spot.pickedUpAt) : now) - savedAt);
  const month = monthHeading(spot, above);
  return (
    <>
      {month && (
        <AppText kind="overline" role="heading" aria-level={2} style={styles.month}>
          {month}
        </AppText>
      )}
      <PlainPressable
        role="button"
        testID="history-row"
        onPress={() => onOpen(spot)}
        style={({ pressed }) => [styles.row, pressed && styles.pressed]}
      >
        <TextColumn width={140}>
          <AppText kind="strong" numberOfLines={2}>
            {formatPlace(spot)}
          </AppText>
          {spot.note !== '' && (
            <AppText color="secondary" numberOfLines={2}>
              {joinLines(spot.note)}
            </AppText>
          )}
          <Row>
            <Dot color={car?.color} size={8} />
            <AppText kind="caption">{`${car?.name ?? 'Car'} · ${stay}`}</AppText>
            {spot.photoPath && (
              <View accessible role="img" aria-label="Has a photo">
                <Icon name="camera-outline" size={16} color={palette.secondary} />
              </View>
            )}
          </Row>
        </TextColumn>
        <Column gap="xs" style={styles.time}>
          {spot.status === 'active' && <StatusBadge status={spot.status} />}
          <AppText
            kind="hint"
            style={styles.date}
          >{`${formatDate(savedAt)}\n${formatTime(savedAt)}`}</AppText>
        </Column>
      </PlainPressable>
    </>
  );
});

const useStyles = themedStyles((palette) => ({
  month: { marginTop: SPACE.lg },
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    gap: SPACE.md,
    minHeight: 72,
    marginTop: SPACE.sm,
    padding: SPACE.md,
    borderRadius: RADIUS.md,
    borderWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.card,
  },
  pressed: { backgroundColor: palette.inset },
  time: { alignItems: 'flex-end', marginLeft: 'auto' },
  date: { textAlign: 'right' },
}));
