import { startTransition, useState } from 'react';
import { Button } from '@/components/ui/button';

/** The start of a long list, and the button that shows the rest. */
export function useFirstFew<Item>(items: Item[], few: number) {
  const [showsAll, setShowsAll] = useState(false);
  // Hundreds of rows are made between frames, so that the screen goes on answering.
  const flip = () => startTransition(() => setShowsAll(!showsAll));
  const label = showsAll ? 'Show fewer' : `Show all ${items.length}`;
  return {
    shown: showsAll ? items : items.slice(0, few),
    toggle: items.length > few && <Button variant="ghost" label={label} onPress={flip} />,
  };
}
