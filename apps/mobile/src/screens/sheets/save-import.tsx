import {
  describeCounts,
  type CommandContext,
  type Day,
  type EntityCounts,
  type Plan,
} from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { FormProblems, PillButton, ProgressLine } from '@/components';
import { useTask } from '@/shared/use-task';
import { useCommand, useDevice } from '@/state';

export interface PendingImport {
  readonly command: (context: CommandContext) => Plan;
  readonly counts: EntityCounts;
  /** The day of its latest weighing. */
  readonly weighDay: Day | null;
}

export interface SavedImport extends Pick<PendingImport, 'weighDay'> {
  readonly message: string;
}

interface Props {
  /** Why there is nothing to save, if that is so. */
  readonly obstacle: string | null;
  /** The import, for the herd as it is at this moment. */
  readonly prepare: () => PendingImport;
  readonly onSaved: (saved: SavedImport) => void;
}

/** A large import is stored in hundreds of pages, and drawing each one's progress would slow it. */
const PROGRESS_STEPS = 10;

export function SaveImport({ obstacle, prepare, onSaved }: Props): ReactNode {
  const device = useDevice();
  const { run, problems } = useCommand();
  const { busy, failure, start } = useTask();
  const [fraction, setFraction] = useState(0);

  const save = async (): Promise<void> => {
    const { command, counts, weighDay } = prepare();
    const stored = await run(command, {
      onProgress: (done, total) =>
        setFraction(Math.floor((done / total) * PROGRESS_STEPS) / PROGRESS_STEPS),
    });
    setFraction(0);
    if (!stored) return;
    const saved = device.sync.status.getState().online ? 'Saved' : 'Saved offline';
    const added = describeCounts(counts);
    onSaved({ message: added ? `${saved}: ${added}.` : `${saved}.`, weighDay });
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
