import { useState, type ReactElement } from 'react';

import { Sheet } from '@/components/layout/sheet';
import { Button } from '@/components/ui/button';
import { Field } from '@/components/ui/field';
import { MAX_NOTE_LENGTH } from '@/constants/limits';
import { useSubmit } from '@/hooks/ui/use-submit';
import type { Spot } from '@/lib/records/records';
import { tryRule } from '@/lib/util/errors';
import { cleanNote, textLength } from '@/lib/util/text';
import { editNote } from '@/store/spots/spot-actions';
import { confirmDiscard } from '@/store/ui/confirm';
import { runWithErrorToast } from '@/store/ui/toast';

import { NOTE_FIELD } from './quick-note';

export function NoteSheet({ spot, onClose }: { spot: Spot; onClose: () => void }): ReactElement {
  const [typed = spot.note, setTyped] = useState<string>();
  const { errorMessage } = tryRule(() => cleanNote(typed));
  const close = async (): Promise<void> => {
    if (typed === spot.note || (await confirmDiscard())) onClose();
  };
  const save = useSubmit(() => runWithErrorToast(() => editNote(spot.id, typed).then(onClose)));
  return (
    <Sheet
      title="Edit note"
      onClose={close}
      footer={<Button kind="primary" label="Save note" disabled={!!errorMessage} onPress={save} />}
    >
      <Field
        {...NOTE_FIELD}
        multiline
        value={typed}
        error={errorMessage}
        hint={`${textLength(typed)} of ${MAX_NOTE_LENGTH}`}
        onChangeText={setTyped}
      />
    </Sheet>
  );
}
