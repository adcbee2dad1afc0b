import { counted, describeCounts, describePlace, displacedEntry, formatDay } from '@tallybook/core';
import type { ImportPreview, ImportSummary } from '@tallybook/core';
import type { JSX, ReactNode } from 'react';

import { AppText, FigureTiles } from '@/components';
import { ShortList } from '@/shared/short-list';

import { ImportNotes } from './import-notes';

interface Props {
  readonly preview: ImportPreview;
  readonly summary: ImportSummary;
}

const SHOWN = 5;

/** What is new, what is already there, and everything that deserves a look before saving. */
export function ImportFindings({ preview, summary }: Props): ReactNode {
  const { changes, problems, summaries } = preview;
  const { animal: newAnimals, ...events } = summary.added;
  const newEvents = Object.values(events).reduce((sum, count) => sum + count, 0);
  const unusual = changes.flatMap((change) => change.unusual);
  const movedEntries = changes.flatMap((change) => {
    const entry = displacedEntry(change);
    return entry
      ? `${change.animal.tag}: from ${formatDay(entry)} to ${formatDay(change.growth.from.date)}`
      : [];
  });
  const reusedTags = changes.flatMap(({ animal: { tag, tagFreedOn } }) =>
    tagFreedOn
      ? `${tag}: a new animal, as the last to wear this tag did so until ${formatDay(tagFreedOn)}`
      : [],
  );

  return (
    <>
      <FigureTiles
        figures={[
          {
            label: 'New animals',
            value: String(newAnimals),
            note: `${summary.knownAnimals} already in the herd`,
          },
          {
            label: 'New records',
            value: String(newEvents),
            note: `${summary.knownEvents} already there`,
            caution: problems.length > 0 ? `${problems.length} not imported` : undefined,
          },
        ]}
      />
      {!summary.isEmpty && <AppText variant="meta">{describeAdditions(summary)}</AppText>}
      <ImportNotes title="Not imported" notes={problems} tone="danger" />
      <ImportNotes title="Unusual weights" notes={unusual} tone="text" />
      <ShortList title="Entry dates that move earlier" items={movedEntries} shown={SHOWN}>
        {note}
      </ShortList>
      <ShortList title="Tags used again" items={reusedTags} shown={SHOWN}>
        {note}
      </ShortList>
      <ShortList title="Left out as totals" items={summaries} shown={SHOWN}>
        {(row) => note(`${describePlace(row)}: ${row.message}`)}
      </ShortList>
    </>
  );
}

function describeAdditions({ added, newPens, completed, corrected }: ImportSummary): string {
  const counts = describeCounts(added);
  const names = newPens
    .slice(0, SHOWN)
    .map(({ name }) => name)
    .join(', ');
  return [
    counts && `Adds ${counts}.`,
    names &&
      `Creates ${counted(newPens.length, 'pen')}: ${names}${newPens.length > SHOWN ? '…' : '.'}`,
    corrected > 0 && `Corrects the batch or route of ${counted(corrected, 'vaccination')}.`,
    completed > 0 && `Fills in a missing EID, sex or breed for ${counted(completed, 'animal')}.`,
  ]
    .filter(Boolean)
    .join(' ');
}

function note(text: string): JSX.Element {
  return <AppText variant="meta">{text}</AppText>;
}
