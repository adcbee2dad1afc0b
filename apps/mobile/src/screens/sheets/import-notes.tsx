import { describeLikeNotes, describePlace, gatherLikeNotes } from '@tallybook/core';
import type { LikeNotes, RowProblem } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { BottomSheet, ListItem, LongList, type Tone } from '@/components';
import { ShortList } from '@/shared/short-list';

interface Props {
  readonly title: string;
  readonly notes: readonly RowProblem[];
  readonly tone: Tone;
}

/** Notes about rows. Many of a kind are one line, which opens them all. */
export function ImportNotes({ title, notes, tone }: Props): ReactNode {
  return (
    <ShortList title={`${title} (${notes.length})`} items={gatherLikeNotes(notes)} shown={5}>
      {(like) => <NoteItem like={like} tone={tone} />}
    </ShortList>
  );
}

function NoteItem({ like, tone }: { readonly like: LikeNotes; readonly tone: Tone }): ReactNode {
  const [open, setOpen] = useState(false);
  const isMany = like.all.length > 1;
  const title = describeLikeNotes(like);
  return (
    <>
      <ListItem
        title={title}
        tone={tone}
        meta={like.first.message}
        chevron={isMany}
        onPress={isMany ? () => setOpen(true) : undefined}
      />
      {open && (
        <BottomSheet title={title} scroll={false} onClose={() => setOpen(false)}>
          <LongList
            data={like.all}
            renderItem={({ item }) => <ListItem title={describePlace(item)} meta={item.message} />}
          />
        </BottomSheet>
      )}
    </>
  );
}
