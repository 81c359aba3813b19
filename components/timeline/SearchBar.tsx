import { startTransition, useEffect, useState } from 'react';
import type { ShownRows } from '../../hooks/timeline/useShownRows';
import { noteKey } from '../../hooks/ui/betweenKeys';
import { Button } from '../ui/controls/Button';
import { Text } from '../ui/display/Text';
import { SearchField } from '../ui/forms/SearchField';
import { Column, Line } from '../ui/layout/layout';

/** Longer than the gaps within a word, so that the rows change once for each. */
const PAUSE = 350;

export function SearchBar({ shown: { moments, isSearching, setQuery } }: { shown: ShownRows }) {
  const [text, setText] = useState('');
  useEffect(() => {
    const timer = setTimeout(() => startTransition(() => setQuery(text)), PAUSE);
    return () => clearTimeout(timer);
  }, [text, setQuery]);
  function type(typed: string): void {
    noteKey();
    setText(typed);
  }
  return (
    <Line>
      <Column fill>
        <SearchField label="Search the timeline" autoFocus value={text} onChange={type} />
      </Column>
      <Text role="status" kind="small" tone="muted" digits>
        {isSearching ? `${moments.length.toLocaleString('en')} found` : ''}
      </Text>
      <Button kind="quiet" label="Done" spoken="Close the search" onPress={() => setQuery(null)} />
    </Line>
  );
}
