import { useState, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';

import { AppText } from './app-text';
import { BottomSheet } from './bottom-sheet';
import type { Choice } from './choice';
import { Icon } from './icon';
import { ListItem } from './list-item';
import { LongList } from './long-list';
import { SearchBox } from './search-box';

interface Props<Value> {
  readonly title: string;
  readonly choices: readonly Choice<Value>[];
  readonly value?: Value | null;
  readonly onChange: (value: Value) => void;
  readonly onClose: () => void;
  /** What to say, and do next, when there is nothing to choose from. */
  readonly emptyText?: string;
}

const SEARCH_FROM = 9;

/** Picks one choice and closes. A long list gets a search box. */
export function ChoiceSheet<Value>(props: Props<Value>): ReactNode {
  const { title, choices, value: chosen, onChange, onClose } = props;
  const { emptyText = 'Nothing to choose' } = props;
  const [query, setQuery] = useState('');
  const isLong = choices.length >= SEARCH_FROM;
  const wanted = query.trim().toLowerCase();
  const matches = choices.filter(({ label, meta = '' }) =>
    `${label} ${meta}`.toLowerCase().includes(wanted),
  );
  // FlashList keys its rows itself, and recycles only those that have no key.
  const item = ({ value, label, meta }: Choice<Value>): ReactElement => (
    <ListItem
      key={isLong ? undefined : String(value)}
      role="radio"
      checked={value === chosen}
      title={label}
      meta={meta}
      leading={<Icon name={value === chosen ? 'radiobox-marked' : 'radiobox-blank'} />}
      onPress={() => {
        onClose();
        onChange(value);
      }}
    />
  );
  return (
    <BottomSheet title={title} onClose={onClose} scroll={!isLong}>
      {isLong && <SearchBox label="Search" value={query} onChangeText={setQuery} />}
      {matches.length === 0 && (
        <AppText tone="muted">{wanted ? 'Nothing matches. Try fewer letters.' : emptyText}</AppText>
      )}
      {isLong ? (
        <LongList
          data={matches}
          keyExtractor={({ value }) => String(value)}
          keyboardShouldPersistTaps="handled"
          maintainVisibleContentPosition={{ disabled: true }}
          renderItem={(row) => item(row.item)}
        />
      ) : (
        <View>{matches.map(item)}</View>
      )}
    </BottomSheet>
  );
}
