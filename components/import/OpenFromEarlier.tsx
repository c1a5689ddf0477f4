import { router } from 'expo-router';
import MessageSquare from 'lucide-react-native/icons/message-square';
import { checkRoute } from '@/components/compare/routes';
import { counted } from '@/components/pieces/wording';
import { Button } from '@/components/ui/button';
import { useCarried } from '@/stores/open-corrections';
import type { Run } from '@/types/run';

export function OpenFromEarlier({ run }: { run: Run }) {
  const carried = useCarried(run);
  const [first] = carried;
  if (!first) return null;
  return (
    <Button
      variant="outline"
      icon={MessageSquare}
      label={`Check ${counted(carried.length, 'correction')} from earlier`}
      onPress={() => router.navigate(checkRoute(run, first.correction))}
    />
  );
}
