import { useEffect, type ReactElement } from 'react';
import { AccessibilityInfo, Platform, ScrollView, StyleSheet } from 'react-native';

import { Column, Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { RoundButton } from '@/components/ui/round-button';
import { ALERT_STYLES, type AlertAction } from '@/lib/alarm/alert-kinds';
import type { Alert } from '@/lib/alarm/alert-plan';
import { ACTION_LABELS, alertNotification } from '@/lib/alarm/notifications';
import { useAlarms } from '@/store/alarm/alarm-sync';
import { handleNotificationEvent } from '@/store/alarm/notification-events';
import { answerAlert } from '@/store/alarm/timer-actions';
import { runWithErrorToast } from '@/store/ui/toast';

import { changeTimerWithToast } from '../lib/timer-feedback';

function RingingAlarm({ alert }: { alert: Alert }): ReactElement {
  const { id, title, body, data } = alertNotification(alert);
  const { actions, tone } = ALERT_STYLES[alert.kind];

  useEffect(() => {
    // In a browser the alert role announces it.
    if (Platform.OS !== 'web') AccessibilityInfo.announceForAccessibility(`${title}. ${body}`);
  }, [body, title]);

  const act = (action: AlertAction): Promise<unknown> => {
    if (action === 'navigate') return handleNotificationEvent({ id, action, data });
    const answer = (): ReturnType<typeof answerAlert> => answerAlert(id, action);
    return action === 'add-time' && alert.timer
      ? changeTimerWithToast(alert.timer.spotId, answer, 'added')
      : runWithErrorToast(answer);
  };

  return (
    <ScrollView style={styles.scroller}>
      <Card tone={tone} role="alert" testID="alarm">
        <Row style={styles.head}>
          <Column grow gap="xs">
            <AppText kind="heading" color={tone}>
              {title}
            </AppText>
            <AppText kind="caption" color="secondary">
              {body}
            </AppText>
          </Column>
          {!actions.includes('dismiss') && (
            <RoundButton label="Dismiss" icon="close" onPress={() => act('dismiss')} />
          )}
        </Row>
        <Row wrap>
          {actions.map((action) => (
            <Button
              key={action}
              grow
              kind={action === 'navigate' ? 'primary' : 'secondary'}
              label={ACTION_LABELS[action]}
              onPress={() => act(action)}
            />
          ))}
        </Row>
      </Card>
    </ScrollView>
  );
}

export function AlarmCard(): ReactElement | null {
  const ringing = useAlarms((state) => state.ringing);
  return ringing && <RingingAlarm key={ringing.id} alert={ringing} />;
}

const styles = StyleSheet.create({
  scroller: { flexGrow: 0 },
  head: { alignItems: 'flex-start' },
});
