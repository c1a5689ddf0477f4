import { router } from 'expo-router';
import Trash from 'lucide-react-native/icons/trash';
import { Button } from '@/components/ui/button';

export function RecentlyDeletedLink({ pieceId }: { pieceId?: string }) {
  return (
    <Button
      variant="row"
      icon={Trash}
      label={pieceId ? 'Recently deleted' : 'Recently deleted pieces'}
      onPress={() => router.navigate(pieceId ? `/piece/${pieceId}/deleted` : '/deleted-pieces')}
    />
  );
}
