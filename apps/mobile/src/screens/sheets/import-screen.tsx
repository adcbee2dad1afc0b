import {
  ASK_A_MANAGER,
  canRestoreInto,
  formatDay,
  isOwnWorkbook,
  previewImport,
  readRestoration,
  whyNoImport,
} from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { EmptyState, Page, PillButton } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { useActor, useDevice, useLiveHerd, useLeaveGuard } from '@/state';

import { ImportReview, type Review } from './import-review';
import { ImportSource, type Source } from './import-source';
import { RestoreReview, type Restore } from './restore-review';
import type { SavedImport } from './save-import';

/** Three steps: a file or pasted cells, a preview, and what was saved. */
export function ImportScreen({ navigation }: ScreenProps<'Import'>): ReactNode {
  const device = useDevice();
  const obstacle = whyNoImport({ herd: useLiveHerd(), actor: useActor() });
  const [pasted, setPasted] = useState('');
  const [review, setReview] = useState<Review | null>(null);
  const [restore, setRestore] = useState<Restore | null>(null);
  const [saved, setSaved] = useState<SavedImport | null>(null);
  useLeaveGuard(pasted !== '');

  const look = (source: Source, answers: Review['answers']): Review => {
    const context = device.context();
    const preview = previewImport(context, source.tables, ({ id }) => answers[id]);
    const next = { source, answers, preview, herd: context.herd };
    setReview(next);
    return next;
  };
  const read = (source: Source): void => {
    const { name, tables } = source;
    if (isOwnWorkbook(tables) && canRestoreInto(device.herd))
      setRestore({ name, restoration: readRestoration(device.context(), tables) });
    else look(source, {});
  };
  const finish = (outcome: SavedImport): void => {
    setRestore(null);
    setPasted('');
    setReview(null);
    setSaved(outcome);
  };

  if (saved !== null) {
    const { message, weighDay } = saved;
    return (
      <Page title="Import" back>
        <EmptyState icon="check" title="Imported" message={message}>
          {weighDay !== null && (
            <PillButton
              label={`Weigh day of ${formatDay(weighDay)}`}
              onPress={() => navigation.navigate('WeighDay', { date: weighDay })}
            />
          )}
          <PillButton
            kind={weighDay === null ? undefined : 'outlined'}
            label="See the herd"
            onPress={() => navigation.popTo('Tabs', { screen: 'Herd' })}
          />
          <PillButton
            kind="outlined"
            label="Import another, or undo"
            onPress={() => setSaved(null)}
          />
        </EmptyState>
      </Page>
    );
  }
  if (restore)
    return <RestoreReview {...restore} onSaved={finish} onCancel={() => setRestore(null)} />;
  if (review)
    return (
      <ImportReview
        review={review}
        onLook={look}
        onSaved={finish}
        onCancel={() => setReview(null)}
      />
    );
  if (obstacle) {
    const isWorker = obstacle === 'managerOnly';
    return (
      <Page title="Import" back>
        <EmptyState
          icon={isWorker ? 'lock-outline' : 'sync'}
          title={isWorker ? ASK_A_MANAGER : 'Still syncing'}
          message={
            isWorker
              ? 'Only a manager can import a spreadsheet.'
              : 'Wait until the whole herd has synced to this device, so that nothing is added twice.'
          }
        />
      </Page>
    );
  }
  return <ImportSource pasted={pasted} onPaste={setPasted} onRead={read} />;
}
