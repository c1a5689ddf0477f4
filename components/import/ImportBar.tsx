import { router } from 'expo-router';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import CircleQuestionMark from 'lucide-react-native/icons/circle-question-mark';
import Film from 'lucide-react-native/icons/film';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { Pressable, View } from 'react-native';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { STAGES } from '@/lib/import/activity';
import { isUnderWay } from '@/lib/import/status';
import { useImports, useProgress, type ShownImport } from '@/stores/import-store';
import { importsRoute } from './routes';
import { doingOf } from './stage-names';

const currentOf = (imports: ShownImport[]) =>
  imports.find(({ status }) => status.kind === 'working') ?? imports.find(({ status }) => isUnderWay(status));

function summarise(imports: ShownImport[], fraction = 0) {
  const underWay = imports.filter(({ status }) => isUnderWay(status));
  const current = currentOf(imports);
  if (current && isUnderWay(current.status)) {
    const { kind, stage } = current.status;
    const share = (STAGES.indexOf(stage) + fraction) / STAGES.length;
    const doing =
      kind === 'waiting' ? 'Waiting to import' : `${doingOf(current, stage)} · ${Math.floor(share * 100)}%`;
    const text = underWay.length > 1 ? `${doing} · ${underWay.length - 1} more` : doing;
    return { entry: current, icon: Film, text, share };
  }
  const asking = imports.find(({ standing }) => standing === 'asking');
  if (asking)
    return { entry: asking, icon: CircleQuestionMark, text: 'A video waits for your answer', share: 0 };
  const stopped = imports.find(({ standing }) => standing !== 'fine');
  if (stopped) return { entry: stopped, icon: TriangleAlert, text: 'An import needs a look', share: 0 };
  const text = imports.length === 1 ? 'Run imported' : `${imports.length} runs imported`;
  return imports[0] && { entry: imports[0], icon: CircleCheck, text, share: 0 };
}

/** Shows imports that are under way or whose end the user has not seen, and leads back to them. */
export function ImportBar({ pieceId }: { pieceId?: string }) {
  const imports = useImports().filter(
    (entry) =>
      entry.status.kind !== 'cancelled' && (!pieceId || [entry.pieceId, entry.listedIn].includes(pieceId)),
  );
  const shown = summarise(imports, useProgress(currentOf(imports)?.id));
  if (!shown) return null;
  return (
    <Pressable
      role="button"
      aria-label={`Show the import: ${shown.text}`}
      className="bg-primary active:bg-primary-pressed"
      onPress={() => router.navigate(importsRoute(shown.entry.listedIn))}
    >
      <View
        className="absolute inset-y-0 left-0 bg-primary-pressed"
        style={{ width: `${100 * shown.share}%` }}
      />
      <View className="min-h-11 w-full max-w-3xl flex-row items-center gap-2 self-center px-4">
        <Icon as={shown.icon} color="on-fill" size={18} />
        <Text numberOfLines={1} className="flex-1 text-sm font-semibold text-on-fill">
          {shown.text}
        </Text>
        <Icon as={ChevronRight} color="on-fill" size={18} />
      </View>
    </Pressable>
  );
}
