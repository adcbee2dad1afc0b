import { describeCounts, planImport, summarise, type ImportPreview } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { FormProblems, PillButton, ProgressLine } from '@/components';
import { useTask } from '@/shared/use-task';
import { useCommand, useDevice } from '@/state';

interface Props {
  /** Why there is nothing to save, if that is so. */
  readonly obstacle: string | null;
  /** The preview for the herd as it is at this moment. */
  readonly currentPreview: () => ImportPreview;
  readonly onSaved: (outcome: string) => void;
}

/** A large import is stored in hundreds of pages, and drawing each one's progress would slow it. */
const PROGRESS_STEPS = 10;

export function SaveImport({ obstacle, currentPreview, onSaved }: Props): ReactNode {
  const device = useDevice();
  const { run, problems } = useCommand();
  const { busy, failure, start } = useTask();
  const [fraction, setFraction] = useState(0);

  const save = async (): Promise<void> => {
    const preview = currentPreview();
    const stored = await run((context) => planImport(context, preview), {
      onProgress: (done, total) =>
        setFraction(Math.floor((done / total) * PROGRESS_STEPS) / PROGRESS_STEPS),
    });
    setFraction(0);
    if (!stored) return;
    const saved = device.sync.status.getState().online ? 'Saved' : 'Saved offline';
    const counts = describeCounts(summarise(preview.changes).added);
    onSaved(counts ? `${saved}: ${counts}.` : `${saved}.`);
  };

  return (
    <>
      <FormProblems problems={failure ? { form: failure } : problems} />
      {busy ? (
        <ProgressLine label="Saving…" fraction={fraction} />
      ) : (
        <PillButton
          label={obstacle ?? 'Save import'}
          disabled={obstacle !== null}
          onPress={() => void start(save)}
        />
      )}
    </>
  );
}
