import type { ReactElement } from 'react';
import { ActivityIndicator } from 'react-native';

import { Sheet } from '@/components/layout/sheet';
import { Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { usePalette } from '@/hooks/ui/use-palette';
import { isAccurate } from '@/lib/geo/fix';
import { formatDistance } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';

import { MovedCarSheet } from './moved-car-sheet';
import type { TapSave } from '../hooks/use-tap-save';

export function SaveSheet({ save, onPlace }: { save: TapSave; onPlace: () => void }): ReactElement | null {
  const palette = usePalette();
  const units = useData((data) => data.settings.units);
  const { step, cancel } = save;
  if (!step) return null;
  if (step.name === 'timer-running') {
    return (
      <MovedCarSheet
        timer={step.timer}
        fix={step.fix}
        onMoved={() => save.confirmMove(step.fix)}
        onClose={cancel}
      />
    );
  }

  const placeByHand = (): void => {
    cancel();
    onPlace();
  };
  const sheet = (title: string, text: string, other: ReactElement): ReactElement => (
    <Sheet
      title={title}
      onClose={cancel}
      footer={
        <Row wrap>
          {other}
          <Button grow kind="primary" label="Place on map" onPress={placeByHand} />
        </Row>
      }
    >
      <Row gap="md">
        {step.name === 'waiting' && (
          <ActivityIndicator aria-label="Waiting for a position" color={palette.accent} />
        )}
        <AppText color="secondary">{text}</AppText>
      </Row>
    </Sheet>
  );

  if (step.name === 'waiting') {
    return sheet(
      'Finding your position',
      'This takes a few seconds. Stay by the car.',
      <Button grow label="Cancel" onPress={cancel} />,
    );
  }
  if (step.name === 'no-fix') {
    const text = 'Nothing was saved. Indoors and underground, GPS often has no signal.';
    return sheet('No position found', text, <Button grow label="Try again" onPress={save.tap} />);
  }
  const { accuracyM } = step.fix;
  const saveAnyway = <Button grow label="Save anyway" onPress={() => save.saveAnyway(step.fix)} />;
  const accuracy = accuracyM === null ? null : formatDistance(accuracyM, units);
  if (isAccurate(step.fix)) {
    return sheet(
      'Better GPS signal',
      `Your position is now accurate to ${accuracy}, which is good enough.`,
      saveAnyway,
    );
  }
  const doubt = accuracy
    ? `Your position is accurate only to ${accuracy}`
    : 'The accuracy of your position is unknown';
  return sheet('Weak GPS signal', `${doubt}, so the pin may be far from the car.`, saveAnyway);
}
