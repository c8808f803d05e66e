import { NavigationRouteContext } from '@react-navigation/native';
import { use, useEffect, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Column, Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { RoundButton } from '@/components/ui/round-button';
import { PINNED_TEXT_SCALE, SPACE } from '@/constants/metrics';
import { SECOND } from '@/constants/time';
import { inputDevices } from '@/device/system/input';
import { useWhereabouts } from '@/hooks/position/use-whereabouts';
import { usePalette } from '@/hooks/ui/use-palette';
import { useNow } from '@/hooks/use-now';
import { useSpot } from '@/hooks/use-spot';
import { ALERT_STYLES } from '@/lib/alarm/alert-kinds';
import type { Alert } from '@/lib/alarm/alert-plan';
import { ACTION_LABELS, alertNotification, CATEGORIES } from '@/lib/alarm/notifications';
import { isAtCar } from '@/lib/geo/whereabouts';
import { formatDateTime } from '@/lib/util/format-time';
import { useAlarms } from '@/store/alarm/alarm-sync';
import { handleNotificationEvent } from '@/store/alarm/notification-events';
import { answerAlert } from '@/store/alarm/timer-actions';
import { pickUpWithToast } from '@/store/ui/parking-feedback';
import { runWithErrorToast } from '@/store/ui/toast';

import { AddTimePills } from './timer-pills';
import { timeLeftText } from '../lib/countdown';
import { addTimeWithToast } from '../lib/timer-feedback';

const ADDED_MIN = [15, 30, 60];

const answer = ({ id, timer }: Alert, action: 'navigate' | 'dismiss' | 'stop'): Promise<void> =>
  handleNotificationEvent({ id, action, data: { spotId: timer?.spotId } });

/** The main action is Navigate, or at the car the pick-up. That spot's Navigate screen has both already. */
function WayBack({ alert }: { alert: Alert }): ReactElement | null {
  const { spot } = useSpot(alert.timer?.spotId);
  const isThere = isAtCar(useWhereabouts(spot));
  const route: { name: string; params?: { spotId?: string } } | undefined = use(NavigationRouteContext);
  if (!spot || (route?.name === 'Navigate' && route.params?.spotId === spot.id)) return null;
  return (
    <>
      <Button
        grow
        kind={isThere ? 'secondary' : 'primary'}
        label={ACTION_LABELS.navigate}
        onPress={() => answer(alert, 'navigate')}
      />
      <Button
        grow
        isFinal
        kind={isThere ? 'primary' : 'secondary'}
        label={ACTION_LABELS['pick-up']}
        onPress={() => pickUpWithToast(spot)}
      />
    </>
  );
}

function WhatFollows({ alert, now }: { alert: Alert; now: number }): ReactElement {
  const next = useAlarms(({ coming }) => coming.find(({ timer }) => timer?.id === alert.timer?.id));
  const waiting = useAlarms(({ othersRinging }) =>
    othersRinging.map((other) => (other.timer ? other.carName : 'the test alarm')).join(', '),
  );
  return (
    <>
      {waiting !== '' && <AppText kind="label">{`Also ringing: ${waiting}`}</AppText>}
      {next && (
        <AppText kind="caption">
          {`Close this and it rings again ${next.kind === 'expired' ? 'when time is up' : `at ${formatDateTime(next.at, now)}`}.`}
        </AppText>
      )}
    </>
  );
}

function RingingAlarm({ alert }: { alert: Alert }): ReactElement {
  const now = useNow(SECOND);
  const color = usePalette()[ALERT_STYLES[alert.kind].tone];
  const { title, body, category } = alertNotification(alert, now);
  const { actions } = CATEGORIES[category];
  const { timer } = alert;
  const subject = alert.timer ? `${title} · ${alert.carName}` : body;
  useEffect(() => inputDevices.announce(subject), [subject]);

  return (
    <Card role="alert" testID="alarm" style={[styles.card, { borderColor: color }]}>
      <Row style={[styles.head, { backgroundColor: color }]}>
        <Column grow style={styles.facts}>
          <AppText kind="figure" color="card" maxFontSizeMultiplier={PINNED_TEXT_SCALE}>
            {timer ? timeLeftText(timer, now) : title}
          </AppText>
          <AppText kind="label" color="card">
            {subject}
          </AppText>
        </Column>
        <RoundButton label={ACTION_LABELS.dismiss} icon="close" onPress={() => answer(alert, 'dismiss')} />
      </Row>
      <Column gap="sm" style={styles.actions}>
        <Row wrap gap="xs">
          <WayBack alert={alert} />
          {actions.includes('snooze') && (
            <Button
              grow
              label={ACTION_LABELS.snooze}
              onPress={() => runWithErrorToast(() => answerAlert(alert.id, 'snooze'))}
            />
          )}
          {actions.includes('stop') && (
            <Button grow isFinal label={ACTION_LABELS.stop} onPress={() => answer(alert, 'stop')} />
          )}
        </Row>
        {timer && (
          <Row wrap gap="xs">
            <AddTimePills choices={ADDED_MIN} onAdd={(minutes) => addTimeWithToast(timer.spotId, minutes)} />
          </Row>
        )}
        <WhatFollows alert={alert} now={now} />
      </Column>
    </Card>
  );
}

export function AlarmCard(): ReactElement | null {
  const ringing = useAlarms((state) => state.ringing);
  return ringing && <RingingAlarm key={ringing.id} alert={ringing} />;
}

const styles = StyleSheet.create({
  card: { gap: 0, marginVertical: SPACE.xs, padding: 0, borderWidth: 2 },
  head: { paddingHorizontal: SPACE.md, paddingVertical: SPACE.sm },
  facts: { gap: 0 },
  actions: { padding: SPACE.sm },
});
