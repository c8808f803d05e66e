import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { Keyboard } from 'react-native';

import { Field } from '@/components/ui/field';
import { RoundButton } from '@/components/ui/round-button';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import type { Spot } from '@/lib/records/records';
import { tryRule } from '@/lib/util/errors';
import { cleanNote } from '@/lib/util/text';
import { editNote } from '@/store/spots/spot-actions';
import { isCovered, useOverlays } from '@/store/ui/confirm';
import { runWithErrorToast } from '@/store/ui/toast';

export const NOTE_FIELD = { autoFocus: true, label: 'Note', placeholder: 'Floor, sector, bay number' };

/** A new spot's note. Each keystroke is stored, so it costs no tap and walking off loses nothing. */
export function QuickNote({ spot, onDone }: { spot: Spot; onDone: () => void }): ReactElement {
  const navigation = useAppNavigation();
  const isUnderSheet = useOverlays(isCovered);
  // Until something is typed it follows the stored note, so an untouched field can never write over one.
  const [typed = spot.note, setTyped] = useState<string>();
  const { value: note, errorMessage } = tryRule(() => cleanNote(typed));

  const save = (text: string): Promise<boolean> => runWithErrorToast(() => editNote(spot.id, text));
  const type = (text: string): void => {
    setTyped(text);
    if (!tryRule(() => cleanNote(text)).errorMessage) void save(text);
  };
  const finish = async (): Promise<void> => {
    if (note === null) return;
    Keyboard.dismiss();
    if (note === spot.note || (await save(note))) onDone();
  };

  const onLeave = useEffectEvent(finish);
  useEffect(() => navigation.addListener('blur', () => void onLeave()), [navigation]);

  return (
    <Field
      // A field cannot take the focus from a sheet's window, so it mounts again once that has closed.
      key={String(isUnderSheet)}
      {...NOTE_FIELD}
      autoFocus={!isUnderSheet && typed === ''}
      enterKeyHint="done"
      value={typed}
      error={errorMessage}
      onChangeText={type}
      onSubmitEditing={finish}
      button={<RoundButton label="Save note" icon="checkmark" onPress={finish} />}
    />
  );
}
