import type { ReactElement } from 'react';
import { ActivityIndicator } from 'react-native';

import { Sheet } from '@/components/layout/sheet';
import { Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { SECOND } from '@/constants/time';
import { usePalette } from '@/hooks/ui/use-palette';
import { useNow } from '@/hooks/use-now';
import { isAccurate } from '@/lib/geo/fix';
import { toMs, type Units } from '@/lib/records/records';
import { formatDistance, formatSeconds } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';
import { usePosition } from '@/store/position/position';

import type { TapSave } from '../hooks/use-tap-save';
import { entranceFix, type SaveStep } from '../lib/save-step';

function describeStep(step: SaveStep, units: Units): [title: string, text: string] {
  if (step.name === 'waiting') return ['Finding your position', 'This takes a few seconds. Stay by the car.'];
  if (step.name !== 'weak')
    return ['No position found', 'Nothing was saved. Indoors and underground, GPS often has no signal.'];
  const accuracy = step.fix.accuracyM !== null && formatDistance(step.fix.accuracyM, units);
  if (isAccurate(step.fix))
    return ['Better GPS signal', `Your position is now accurate to ${accuracy}, which is good enough.`];
  const doubt = accuracy
    ? `Your position is accurate only to ${accuracy}`
    : 'The accuracy of your position is unknown';
  return ['Weak GPS signal', `${doubt}, so the pin may be far from the car.`];
}

function WithoutPosition({ saveAt }: Pick<TapSave, 'saveAt'>): ReactElement {
  const now = useNow(SECOND);
  const entrance = entranceFix(
    usePosition((state) => state.lastKnownFix),
    now,
  );
  return (
    <>
      {entrance && (
        <Button
          kind="primary"
          label={`Use my position from ${formatSeconds(now - toMs(entrance.at))} ago`}
          onPress={() => saveAt(entrance)}
        />
      )}
      <Button
        kind={entrance ? 'secondary' : 'primary'}
        label="Save without a pin"
        onPress={() => saveAt(null)}
      />
    </>
  );
}

export function SaveSheet({ save, onPlace }: { save: TapSave; onPlace: () => void }): ReactElement | null {
  const palette = usePalette();
  const units = useData((data) => data.settings.units);
  const { step, cancel, saveAt } = save;
  if (!step) return null;

  const [title, text] = describeStep(step, units);
  const placeByHand = (): void => {
    cancel();
    onPlace();
  };
  const footer = (
    <Row wrap>
      {step.name === 'waiting' && <Button grow label="Cancel" onPress={cancel} />}
      {step.name === 'no-fix' && <Button grow label="Try again" onPress={save.tap} />}
      {step.name === 'weak' && <Button grow label="Save anyway" onPress={() => saveAt(step.fix)} />}
      <Button
        grow
        kind={step.name === 'weak' ? 'primary' : 'secondary'}
        label="Place on map"
        onPress={placeByHand}
      />
    </Row>
  );
  return (
    <Sheet title={title} onClose={cancel} footer={footer}>
      <Row gap="md">
        {step.name === 'waiting' && (
          <ActivityIndicator aria-label="Waiting for a position" color={palette.accent} />
        )}
        <AppText color="secondary">{text}</AppText>
      </Row>
      {step.name !== 'weak' && <WithoutPosition saveAt={saveAt} />}
    </Sheet>
  );
}
