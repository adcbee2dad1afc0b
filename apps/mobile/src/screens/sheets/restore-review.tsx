import { describeCounts, planRestoration, type Restoration } from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, IconButton, Page, Section } from '@/components';

import { ImportNotes } from './import-notes';
import { SaveImport, type PendingImport, type SavedImport } from './save-import';

export interface Restore {
  readonly name: string;
  readonly restoration: Restoration;
}

interface Props extends Restore {
  readonly onSaved: (saved: SavedImport) => void;
  readonly onCancel: () => void;
}

/** The preview of a farm's own workbook in an empty farm, which has nothing to ask. */
export function RestoreReview({ name, restoration, onSaved, onCancel }: Props): ReactNode {
  const { counts, problems, groups } = restoration;
  const prepare = (): PendingImport => ({
    command: (context) => planRestoration(context, restoration, name),
    counts,
    weighDay: null,
  });
  return (
    <Page
      title="Preview"
      subtitle={name}
      back
      actions={<IconButton icon="close" label="Start again" onPress={onCancel} />}
      footer={
        <SaveImport
          obstacle={groups.length === 0 ? 'Nothing new to import' : null}
          {...{ prepare, onSaved }}
        />
      }
    >
      <Section title="A whole farm">
        <AppText>Adds {describeCounts(counts) || 'nothing'}.</AppText>
      </Section>
      <AppText variant="meta">
        The crew is not in a workbook: invite them again. Every record will show you as the one who
        recorded it.
      </AppText>
      <ImportNotes title="Not imported" notes={problems} tone="danger" />
    </Page>
  );
}
