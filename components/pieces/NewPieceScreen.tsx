import { router } from 'expo-router';
import { useEffect, useRef, useState } from 'react';
import { Screen, ScrollBody } from '@/components/shared/Screen';
import { attempt } from '@/components/shared/toasts';
import { useCheckedText } from '@/components/shared/use-checked-text';
import { Button } from '@/components/ui/button';
import { createPiece } from '@/stores/piece-actions';
import type { Role } from '@/types/people';
import { titleSchema } from '@/types/piece';
import { NewPieceFields } from './NewPieceFields';

/** A title that was typed and left is there again the next time. */
const unfinished = { title: '' };

export function NewPieceScreen() {
  const titleText = useCheckedText(titleSchema, unfinished.title);
  const [role, setRole] = useState<Role>('dancer');
  const isCreating = useRef(false);
  const typed = titleText.field.value;
  useEffect(() => () => void (unfinished.title = isCreating.current ? '' : typed), [typed]);

  async function create() {
    const title = titleText.check();
    if (title === undefined || isCreating.current) return;
    isCreating.current = true;
    // Stays set after a success, so that a second tap makes no second piece.
    isCreating.current = await attempt(
      createPiece({ title, role }).then((id) => router.replace(`/piece/${id}`)),
    );
  }

  return (
    <Screen title="New Piece">
      <ScrollBody>
        <NewPieceFields title={titleText.field} role={role} onRoleChange={setRole} />
        <Button label="Create piece" onPress={() => void create()} className="mt-2" />
      </ScrollBody>
    </Screen>
  );
}
