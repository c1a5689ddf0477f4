import { useEffect } from 'react';
import { View } from 'react-native';
import { Text } from '@/components/ui/text';
import { dismissReadImports, useImports } from '@/stores/import-store';
import { BatchSummary } from './BatchSummary';
import { ImportCard } from './ImportCard';
import { SourceChoice } from './SourceChoice';

interface Words {
  title: string;
  detail: string;
}

export function Heading({ title, detail }: Words) {
  return (
    <View className="gap-1">
      <Text role="heading" variant="heading">
        {title}
      </Text>
      <Text variant="muted">{detail}</Text>
    </View>
  );
}

/** The videos that were picked for a piece, or for INBOX, and the way to pick more. */
export function ImportList({ pieceId, invitation }: { pieceId: string; invitation: Words }) {
  const imports = useImports().filter(({ listedIn }) => listedIn === pieceId);
  useEffect(() => () => dismissReadImports(pieceId), [pieceId]);

  return (
    <>
      <BatchSummary imports={imports} />
      {imports.map((entry) => (
        <ImportCard key={entry.id} entry={entry} />
      ))}
      {imports.some(({ standing }) => standing === 'under-way') && (
        <Text variant="muted" className="text-center">
          You can leave this screen. The import goes on.
        </Text>
      )}
      {imports.length === 0 ? (
        <Heading {...invitation} />
      ) : (
        <Heading title="Add more" detail="They are imported one after another." />
      )}
      <SourceChoice pieceId={pieceId} />
      <Text variant="muted">
        The app keeps its own copy, without the place of filming. Your original is never changed.
      </Text>
    </>
  );
}
