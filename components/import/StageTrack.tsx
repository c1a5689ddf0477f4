import Check from 'lucide-react-native/icons/check';
import { View } from 'react-native';
import { cn } from '@/components/ui/cn';
import { Icon } from '@/components/ui/icon';
import { Progress } from '@/components/ui/progress';
import { Text } from '@/components/ui/text';
import { STAGES, type ImportStage } from '@/lib/import/activity';
import { useProgress } from '@/stores/import-store';
import { STAGE_NAMES } from './stage-names';

function MovingBar({ id, label }: { id: string; label: string }) {
  return <Progress label={label} value={useProgress(id) ?? 0} />;
}

/** The four stages side by side, each with its own bar. No stage means that all are done. */
export function StageTrack({ id, stage }: { id: string; stage: ImportStage | null }) {
  const current = stage ? STAGES.indexOf(stage) : STAGES.length;
  return (
    <View testID={`stage-${stage ?? 'done'}`} className="flex-row flex-wrap gap-1.5">
      {STAGES.map((each, at) => (
        <View key={each} className="grow gap-1.5">
          {at === current ? (
            <MovingBar id={id} label={STAGE_NAMES[each].name} />
          ) : (
            <Progress label={STAGE_NAMES[each].name} value={Number(at < current)} />
          )}
          <View className="flex-row items-center gap-0.5">
            <Text
              className={cn(
                'text-xs font-medium',
                at === current ? 'text-primary-text' : 'text-muted-foreground',
              )}
            >
              {STAGE_NAMES[each].name}
            </Text>
            <View className="w-3.5">
              {at < current && <Icon as={Check} size={14} color="success-text" />}
            </View>
          </View>
        </View>
      ))}
    </View>
  );
}
