import { router } from 'expo-router';
import { View } from 'react-native';
import { checkRoute } from '@/components/compare/routes';
import { runRoute } from '@/components/import/routes';
import { OpenCorrectionRow } from '@/components/run/OpenCorrectionRow';
import { useFirstFew } from '@/components/run/use-first-few';
import { CorrectionSheet } from '@/components/sheet/CorrectionSheet';
import { Text } from '@/components/ui/text';
import { useSong } from '@/stores/library-store';
import { carriedTo, useOpenCorrections, type OpenCorrection } from '@/stores/open-corrections';
import { usePlacedRuns } from '@/stores/placed-runs';
import type { Piece } from '@/types/piece';

/** More would push the runs off the screen. */
const SHOWN_AT_FIRST = 2;

/** Every open correction of a piece, in the song's order. */
export function StillOpen({ piece }: { piece: Piece }) {
  const pieceId = piece.id;
  const song = useSong(pieceId);
  const runs = usePlacedRuns(pieceId);
  const open = useOpenCorrections(pieceId);
  const { shown, toggle } = useFirstFew(open, SHOWN_AT_FIRST);
  if (open.length === 0) return null;

  /** Beside the latest run that dances its count, or else on its own run. */
  function show(each: OpenCorrection): void {
    const { correction } = each;
    const latest = runs.findLast((run) => carriedTo(song, run, [each]).length > 0);
    router.navigate(
      latest
        ? checkRoute(latest, correction)
        : `${runRoute(pieceId, correction.runId)}?correctionId=${correction.id}`,
    );
  }

  return (
    <View className="gap-2">
      <View className="-mr-2 flex-row flex-wrap items-center">
        <Text role="heading" aria-level={2} variant="heading" className="grow">
          To work on
        </Text>
        {toggle}
        <CorrectionSheet piece={piece} />
      </View>
      {shown.map((each) => (
        <OpenCorrectionRow key={each.correction.id} open={each} onPress={() => show(each)} />
      ))}
    </View>
  );
}
