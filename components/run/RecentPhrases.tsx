import { useState } from 'react';
import { Pressable, ScrollView } from 'react-native';
import { Text } from '@/components/ui/text';
import { recentPhrases } from '@/stores/corrections';

const MOST_OFFERED = 8;

/** A teacher says the same things every week. Typing narrows them down. */
export function RecentPhrases({ typed, onChoose }: { typed: string; onChoose: (text: string) => void }) {
  const [phrases] = useState(recentPhrases);
  const wanted = typed.trim().toLowerCase();
  const offered = phrases.filter(
    (phrase) => phrase.toLowerCase().includes(wanted) && phrase !== typed.trim(),
  );
  if (offered.length === 0) return null;
  return (
    <ScrollView
      horizontal
      keyboardShouldPersistTaps="handled"
      showsHorizontalScrollIndicator={false}
      contentContainerClassName="gap-2"
    >
      {offered.slice(0, MOST_OFFERED).map((phrase) => (
        <Pressable
          key={phrase}
          role="button"
          aria-label={`Write “${phrase}”`}
          onPress={() => onChoose(phrase)}
          className="min-h-11 max-w-56 justify-center rounded-full bg-muted px-4 active:opacity-70"
        >
          <Text numberOfLines={1} className="text-sm">
            {phrase}
          </Text>
        </Pressable>
      ))}
    </ScrollView>
  );
}
