import { router, useNavigation } from 'expo-router';
import Play from 'lucide-react-native/icons/play';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { addSamplePiece } from '@/stores/sample-piece';
import { useTask } from '@/stores/use-task';

export function TrySample() {
  const { progress, problem, run } = useTask();
  const navigation = useNavigation();
  const isAdding = progress !== undefined;

  const add = () =>
    run(async (options) => {
      const pieceId = await addSamplePiece(options);
      // Whoever has gone on to another screen meanwhile stays there.
      if (navigation.isFocused()) router.navigate(`/piece/${pieceId}`);
    });

  return (
    <>
      <Button
        variant="outline"
        icon={Play}
        label={isAdding ? 'Adding the sample…' : 'Try a sample piece'}
        disabled={isAdding}
        onPress={add}
      />
      {problem !== undefined && <Notice tone="danger" title="Sample not added" detail={problem} />}
    </>
  );
}
