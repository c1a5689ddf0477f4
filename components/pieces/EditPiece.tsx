import { router } from 'expo-router';
import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash';
import { useState } from 'react';
import { attempt } from '@/components/shared/toasts';
import { useCheckedText } from '@/components/shared/use-checked-text';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Field } from '@/components/ui/field';
import { useRecords } from '@/stores/library-store';
import { deletePiece, editPiece } from '@/stores/piece-actions';
import { dancerNameSchema, titleSchema, type Piece } from '@/types/piece';
import { DancerField } from './DancerField';
import { RoleChoice } from './RoleChoice';
import { describeDeletion } from './wording';

interface PieceDialogProps {
  piece: Piece;
  onClose: () => void;
}

function DeletePieceDialog({ piece, onClose }: PieceDialogProps) {
  const counts = {
    run: useRecords('run', piece.id).length,
    correction: useRecords('correction', piece.id).length,
    note: useRecords('note', piece.id).filter((note) => note.text).length,
  };
  const things = piece.songId ? ['the piece', 'its song'] : ['the piece'];

  function confirm() {
    onClose();
    router.dismissTo('/');
    void attempt(deletePiece(piece.id), 'Not deleted');
  }

  return (
    <Dialog
      title={`Delete “${piece.title}”?`}
      description={describeDeletion(things, counts, piece.isShared)}
      action={{ label: 'Delete', variant: 'danger', onPress: confirm }}
      onClose={onClose}
    />
  );
}

function EditPieceDialog({ piece, onClose }: PieceDialogProps) {
  const titleText = useCheckedText(titleSchema, piece.title);
  const dancerText = useCheckedText(dancerNameSchema, piece.dancerName);
  const [role, setRole] = useState(piece.me.role);
  const [isDeleting, setIsDeleting] = useState(false);

  async function save() {
    const title = titleText.check();
    const dancerName = dancerText.check();
    if (title === undefined || dancerName === undefined) return;
    if (await attempt(editPiece(piece.id, { title, dancerName, role }))) onClose();
  }

  if (isDeleting) return <DeletePieceDialog piece={piece} onClose={() => setIsDeleting(false)} />;
  return (
    <Dialog title="Edit piece" action={{ label: 'Save', onPress: () => void save() }} onClose={onClose}>
      <Field label="Title" autoCapitalize="words" onSubmitEditing={() => void save()} {...titleText.field} />
      {!piece.isShared && <RoleChoice role={role} onChange={setRole} />}
      {role !== 'dancer' && <DancerField {...dancerText.field} />}
      <Button variant="ghost" icon={Trash} label="Delete piece" onPress={() => setIsDeleting(true)} />
    </Dialog>
  );
}

/** The owner's header button, for the title, their role and deleting. */
export function EditPiece({ piece }: { piece: Piece }) {
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Button variant="ghost" isIconOnly icon={Pencil} label="Edit piece" onPress={() => setIsOpen(true)} />
      {isOpen && <EditPieceDialog piece={piece} onClose={() => setIsOpen(false)} />}
    </>
  );
}
