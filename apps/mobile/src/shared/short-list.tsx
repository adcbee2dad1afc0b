import { Fragment, useState, type JSX, type ReactNode } from 'react';

import { BottomSheet, LongList, PillButton, Section } from '@/components';

interface Props<Item> {
  readonly title: string;
  readonly items: readonly Item[];
  /** How many items show before the sheet is opened. */
  readonly shown: number;
  readonly children: (item: Item) => JSX.Element;
}

/** The start of a list that may have thousands of items, and all of it in a sheet. Nothing if empty. */
export function ShortList<Item>({ title, items, shown, children: render }: Props<Item>): ReactNode {
  const [open, setOpen] = useState(false);
  if (items.length === 0) return null;
  return (
    <Section title={title}>
      {items.slice(0, shown).map((item, index) => (
        <Fragment key={index}>{render(item)}</Fragment>
      ))}
      {items.length > shown && (
        <PillButton
          kind="plain"
          label={`Show all ${items.length}`}
          accessibilityLabel={`${title}: show all ${items.length}`}
          onPress={() => setOpen(true)}
        />
      )}
      {open && (
        <BottomSheet title={title} scroll={false} onClose={() => setOpen(false)}>
          <LongList data={items} renderItem={({ item }) => render(item)} />
        </BottomSheet>
      )}
    </Section>
  );
}
