import { Text } from '@/components/ui/text';
import type { ColorName } from '@/lib/theme/palette';
import { useColors } from '@/lib/theme/use-colors';
import { signature, type Role } from '@/types/people';

/** A signature in its author's colour, by default the role's. */
export function Author({ name, role, color = role }: { name?: string; role: Role; color?: ColorName }) {
  return (
    <Text
      numberOfLines={1}
      className="grow basis-24 text-sm font-semibold"
      style={{ color: useColors()[color] }}
    >
      {signature(name, role)}
    </Text>
  );
}
