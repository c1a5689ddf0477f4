import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import FileX from 'lucide-react-native/icons/file-x';
import { useEffect, useState } from 'react';
import { ActivityIndicator, FlatList, Pressable, View } from 'react-native';
import noticesAsset from '@/assets/notices.txt';
import { EmptyState } from '@/components/shared/EmptyState';
import { Screen } from '@/components/shared/Screen';
import { Button } from '@/components/ui/button';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { bundled } from '@/lib/device/bundled';
import { messageOf } from '@/lib/rules/errors';
import { readNotices, type Notice } from '@/lib/rules/notices';
import { useColors } from '@/lib/theme/use-colors';

/** A licence's lines are wider than a phone. Those that start a point or name a holder keep their break. */
const paragraphsOf = (text: string) =>
  text
    .split(/\n\s*\n/)
    .map((paragraph) => paragraph.trim().replace(/\s+(?!\s)(?=(Copyright|[-+*@]|\d\. )?)/g, unwrap));

const unwrap = (space: string, lineStart?: string) => (lineStart && space.includes('\n') ? '\n' : ' ');

function NoticeRow({ notice: { name, licence, text } }: { notice: Notice }) {
  const [isOpen, setIsOpen] = useState(false);
  return (
    <View className="border-b border-border">
      <Pressable
        role="button"
        aria-expanded={isOpen}
        onPress={() => setIsOpen(!isOpen)}
        className="flex-row items-center gap-2 px-4 py-3 active:bg-muted"
      >
        <View className="flex-1">
          <Text className="font-medium">{name}</Text>
          <Text variant="muted">{licence}</Text>
        </View>
        <Icon as={isOpen ? ChevronUp : ChevronDown} color="muted-foreground" />
      </Pressable>
      {isOpen && (
        <View className="gap-3 px-4 pb-4">
          {paragraphsOf(text).map((paragraph, at) => (
            <Text key={at} selectable className="text-sm">
              {paragraph}
            </Text>
          ))}
        </View>
      )}
    </View>
  );
}

const byName = (a: Notice, b: Notice) => (a.name.toLowerCase() < b.name.toLowerCase() ? -1 : 1);

export function NoticesScreen() {
  const [notices, setNotices] = useState<Notice[]>();
  const [problem, setProblem] = useState<string>();
  const { accent } = useColors();
  useEffect(() => {
    if (problem !== undefined) return;
    bundled.readText(noticesAsset).then(
      (file) => setNotices(readNotices(file).sort(byName)),
      (error: unknown) => setProblem(messageOf(error)),
    );
  }, [problem]);

  return (
    <Screen title="Licences">
      <FlatList
        data={notices}
        keyExtractor={({ name }) => name}
        renderItem={({ item }) => <NoticeRow notice={item} />}
        contentContainerClassName="grow"
        ListHeaderComponent={
          <Text variant="muted" className="p-4">
            The app holds this work by others, on a phone or in a browser. Tap a name to read its licence.
          </Text>
        }
        ListEmptyComponent={
          problem === undefined ? (
            <ActivityIndicator aria-label="Loading the licences" color={accent} />
          ) : (
            <EmptyState icon={FileX} title="The list did not open" detail={problem}>
              <Button label="Try again" onPress={() => setProblem(undefined)} />
            </EmptyState>
          )
        }
      />
    </Screen>
  );
}
