import type { useCheckedText } from '@/components/shared/use-checked-text';
import { Field } from '@/components/ui/field';
import type { Role } from '@/types/people';
import { RoleChoice } from './RoleChoice';

interface NewPieceFieldsProps {
  title: ReturnType<typeof useCheckedText>['field'];
  role: Role;
  onRoleChange: (role: Role) => void;
}

export function NewPieceFields({ title, role, onRoleChange }: NewPieceFieldsProps) {
  return (
    <>
      <Field
        autoFocus
        label="Title"
        placeholder="Friday Solo"
        autoCapitalize="words"
        returnKeyType="done"
        {...title}
      />
      <RoleChoice role={role} onChange={onRoleChange} />
    </>
  );
}
