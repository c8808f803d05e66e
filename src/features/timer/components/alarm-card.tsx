import { NavigationRouteContext } from '@react-navigation/native';
import { use, useEffect, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Column, Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { RoundButton } from '@/components/ui/round-button';
import { SPACE } from '@/constants/metrics';
import { SECOND } from '@/constants/time';
import { inputDevices } from '@/device/system/input';
import { useWhereabouts } from '@/hooks/position/use-whereabouts';
import { useNow } from '@/hooks/use-now';
import { useSpot } from '@/hooks/use-spot';
import { ALERT_STYLES } from '@/lib/alarm/alert-kinds';
import type { Alert } from '@/lib/alarm/alert-plan';
import { ACTION_LABELS, alertNotification, CATEGORIES, type ActionId } from '@/lib/alarm/notifications';
import { isAtCar } from '@/lib/geo/whereabouts';
import { plural } from '@/lib/util/format';
import { formatDateTime } from '@/lib/util/format-time';
import { useAlarms } from '@/store/alarm/alarm-sync';
import { handleNotificationEvent } from '@/store/alarm/notification-events';
import { answerAlert } from '@/store/alarm/timer-actions';
import { pickUpWithToast } from '@/store/ui/parking-feedback';
import { runWithErrorToast } from '@/store/ui/toast';

import { changeTimerWithToast } from '../lib/timer-feedback';

function answer({ id, timer }: Alert, action: ActionId): Promise<unknown> {
  if (action === 'snooze') return runWithErrorToast(() => answerAlert(id, action));
  if (action === 'add-time' && timer)
    return changeTimerWithToast(timer.spotId, () => answerAlert(id, action), 'added');
  return handleNotificationEvent({ id, action, data: { spotId: timer?.spotId } });
}

/** Navigate, or at the car a pick-up. That spot's Navigate screen needs neither. */
function WayBack({ alert }: { alert: Alert }): ReactElement | null {
  const { spot } = useSpot(alert.timer?.spotId);
  const whereabouts = useWhereabouts(spot);
  const route: { name: string; params?: { spotId?: string } } | undefined = use(NavigationRouteContext);
  if (!spot || (route?.name === 'Navigate' && route.params?.spotId === spot.id)) return null;
  return isAtCar(whereabouts) ? (
    <Button
      key="pick-up"
      grow
      kind="primary"
      label="Mark as picked up"
      onPress={() => pickUpWithToast(spot)}
    />
  ) : (
    <Button key="navigate" grow kind="primary" label="Navigate" onPress={() => answer(alert, 'navigate')} />
  );
}

function RingingAlarm({ alert }: { alert: Alert }): ReactElement {
  const now = useNow(SECOND);
  const { title, body, category } = alertNotification(alert, now);
  const { actions } = CATEGORIES[category];
  const { tone } = ALERT_STYLES[alert.kind];
  const others = useAlarms((state) => state.othersRinging);
  const nextAt = useAlarms(({ coming }) => coming.find(({ timer }) => timer?.id === alert.timer?.id)?.at);

  const spoken = alert.timer ? `${title}. ${alert.carName}` : title;
  useEffect(() => inputDevices.announce(spoken), [spoken]);

  return (
    <Card tone={tone} role="alert" testID="alarm" style={styles.card}>
      <Row style={styles.head}>
        <Column grow gap="xs">
          <AppText kind="strong" color={tone}>
            {title}
          </AppText>
          <AppText kind="caption" color="secondary">
            {body}
          </AppText>
          {others > 0 && <AppText kind="label">{`${plural(others, 'more alarm')} waiting`}</AppText>}
        </Column>
        {!actions.includes('dismiss') && (
          <RoundButton label="Dismiss" icon="close" onPress={() => answer(alert, 'dismiss')} />
        )}
      </Row>
      {nextAt !== undefined && (
        <AppText kind="caption" color="secondary">
          {`Close this and it rings again at ${formatDateTime(nextAt, now)}.`}
          {actions.includes('stop') && ' Stop ends its reminders.'}
        </AppText>
      )}
      <Row wrap>
        {actions.map((action) =>
          action === 'navigate' ? (
            <WayBack key={action} alert={alert} />
          ) : (
            <Button key={action} grow label={ACTION_LABELS[action]} onPress={() => answer(alert, action)} />
          ),
        )}
      </Row>
    </Card>
  );
}

export function AlarmCard(): ReactElement | null {
  const ringing = useAlarms((state) => state.ringing);
  return ringing && <RingingAlarm key={ringing.id} alert={ringing} />;
}

const styles = StyleSheet.create({
  card: { gap: SPACE.sm, marginVertical: SPACE.xs, padding: SPACE.md },
  head: { alignItems: 'flex-start' },
});
