import { router } from 'expo-router';
import { useEffect, useRef, useState } from 'react';
import { Screen, ScrollBody } from '@/components/shared/Screen';
import { attempt } from '@/components/shared/toasts';
import { useCheckedText } from '@/components/shared/use-checked-text';
import { Button } from '@/components/ui/button';
import { createPiece } from '@/stores/piece-actions';
import type { Role } from '@/types/people';
import { dancerNameSchema, titleSchema } from '@/types/piece';
import { DancerField } from './DancerField';
import { NewPieceFields } from './NewPieceFields';

/** A title that was typed and left is there again the next time. */
const unfinished = { title: '' };

export function NewPieceScreen() {
  const titleText = useCheckedText(titleSchema, unfinished.title);
  const dancerText = useCheckedText(dancerNameSchema);
  const [role, setRole] = useState<Role>('dancer');
  const isCreating = useRef(false);
  const typed = titleText.field.value;
  useEffect(() => () => void (unfinished.title = isCreating.current ? '' : typed), [typed]);

  async function create() {
    const title = titleText.check();
    const dancerName = role === 'dancer' ? '' : dancerText.check();
    if (title === undefined || dancerName === undefined || isCreating.current) return;
    isCreating.current = true;
    // Stays set after a success, so that a second tap makes no second piece.
    isCreating.current = await attempt(
      createPiece({ title, role, dancerName }).then((id) => router.replace(`/piece/${id}`)),
    );
  }

  return (
    <Screen title="New Piece">
      <ScrollBody>
        <NewPieceFields title={titleText.field} role={role} onRoleChange={setRole} />
        {role !== 'dancer' && <DancerField {...dancerText.field} />}
        <Button label="Create piece" onPress={() => void create()} className="mt-2" />
      </ScrollBody>
    </Screen>
  );
}
