import { View } from 'react-native';
import { counted } from '@/components/pieces/wording';
import { Notice } from '@/components/ui/notice';
import { listed } from '@/lib/rules/wording';
import type { ShownImport } from '@/stores/import-store';

const MOST_NAMED = 3;

function line(entries: ShownImport[], label: string): string[] {
  const names = entries.slice(0, MOST_NAMED).map(({ name }) => name);
  if (entries.length > MOST_NAMED) names.push(`${entries.length - MOST_NAMED} more`);
  return entries.length > 0 ? [`${label}: ${listed(names)}`] : [];
}

/** Heads the cards of several videos, so that trouble far down the list is seen. */
export function BatchSummary({ imports }: { imports: ShownImport[] }) {
  const wanted = imports.filter(({ standing }) => standing !== 'cancelled');
  if (wanted.length < 2) return null;
  const withStanding = (standing: ShownImport['standing']) =>
    wanted.filter((each) => each.standing === standing);
  const imported = wanted.filter(({ status }) => status.kind === 'done');
  const lines = [
    ...line(withStanding('lost'), 'Not imported'),
    ...line(withStanding('asking'), 'Waiting for your answer'),
    ...line(withStanding('doubtful'), 'Needs a look'),
  ];
  const settledTone = withStanding('under-way').length > 0 ? 'neutral' : 'success';
  return (
    <View testID="import-summary">
      <Notice
        tone={lines.length > 0 ? 'warning' : settledTone}
        title={`${imported.length} of ${counted(wanted.length, 'video')} imported`}
        detail={lines.join('\n')}
      />
    </View>
  );
}
