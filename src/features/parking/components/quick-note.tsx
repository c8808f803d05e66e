import { useEffect, useEffectEvent, useRef, useState, type ReactElement } from 'react';
import { Keyboard } from 'react-native';

import { Field } from '@/components/ui/field';
import { RoundButton } from '@/components/ui/round-button';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import type { Spot } from '@/lib/records/records';
import { tryRule } from '@/lib/util/errors';
import { cleanNote } from '@/lib/util/text';
import { editNote } from '@/store/spots/spot-actions';
import { runWithErrorToast } from '@/store/ui/toast';

const TYPING_PAUSE_MS = 400;

export const NOTE_FIELD = { autoFocus: true, label: 'Note', placeholder: 'Floor, sector, bay number' };

/** A new spot's note. It is stored as it is typed, so it costs no tap and walking off loses nothing. */
export function QuickNote({ spot, onDone }: { spot: Spot; onDone: () => void }): ReactElement {
  const navigation = useAppNavigation();
  const [typed, setTyped] = useState(spot.note);
  const pause = useRef<ReturnType<typeof setTimeout>>(undefined);
  const { value: note, errorMessage } = tryRule(() => cleanNote(typed));

  const save = (text: string): Promise<boolean> => runWithErrorToast(() => editNote(spot.id, text));
  const type = (text: string): void => {
    setTyped(text);
    clearTimeout(pause.current);
    if (!tryRule(() => cleanNote(text)).errorMessage)
      pause.current = setTimeout(() => save(text), TYPING_PAUSE_MS);
  };
  const finish = async (): Promise<void> => {
    if (note === null) return;
    clearTimeout(pause.current);
    Keyboard.dismiss();
    if (note === spot.note || (await save(note))) onDone();
  };

  const onLeave = useEffectEvent(finish);
  useEffect(() => navigation.addListener('blur', () => void onLeave()), [navigation]);

  return (
    <Field
      {...NOTE_FIELD}
      enterKeyHint="done"
      value={typed}
      error={errorMessage}
      onChangeText={type}
      onSubmitEditing={finish}
      button={<RoundButton label="Save note" icon="checkmark" onPress={finish} />}
    />
  );
}
