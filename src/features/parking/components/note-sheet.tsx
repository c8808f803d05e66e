import { useState, type ReactElement } from 'react';

import { Button } from '@/components/button';
import { Field } from '@/components/field';
import { Sheet } from '@/components/sheet';
import { MAX_NOTE_LENGTH } from '@/constants/limits';
import { confirmDiscard } from '@/hooks/use-confirm';
import { useSubmit } from '@/hooks/use-submit';
import { attempt } from '@/hooks/use-toast';
import type { Spot } from '@/lib/records';
import { tryRule } from '@/lib/refusal';
import { cleanNote, textLength } from '@/lib/text';
import { editNote } from '@/store/spot-actions';

export function NoteSheet({ spot, onClose }: { spot: Spot; onClose: () => void }): ReactElement {
  const [typed, setTyped] = useState(spot.note);
  const { refusal } = tryRule(() => cleanNote(typed));
  const close = async (): Promise<void> => {
    if (typed === spot.note || (await confirmDiscard())) onClose();
  };
  const save = useSubmit(() => attempt(() => editNote(spot.id, typed).then(onClose)));
  return (
    <Sheet
      title="Edit note"
      onClose={close}
      footer={<Button kind="primary" label="Save note" disabled={!!refusal} onPress={save} />}
    >
      <Field
        multiline
        autoFocus
        label="Note"
        placeholder="Floor, sector, bay number"
        value={typed}
        error={refusal}
        hint={`${textLength(typed)} of ${MAX_NOTE_LENGTH}`}
        onChangeText={setTyped}
      />
    </Sheet>
  );
}
